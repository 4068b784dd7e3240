import { Refusal } from "@/domain/refusal";

export const MOST_ROWS = 20_000;
export const MOST_BYTES = 5 * 1024 * 1024;

export const tooManyRows = (): Refusal => new Refusal("import.tooManyRows", { most: MOST_ROWS });
export const tooLarge = (): Refusal => new Refusal("import.tooLarge");

/** `line` is where the row starts in its file, or its row number in a workbook. */
export type Row = { line: number; cells: string[] };

/** A file, or one sheet of a workbook, as rows that are not empty. */
export type Sheet = {
  name: string;
  rows: Row[];
  /** What divided the cells of a text file. */
  separator?: string;
  /** Typed lines, already split into word, meaning and the two phonetics. */
  typed?: boolean;
  /** Columns that the file itself marks as bookkeeping. */
  unrelated?: number[];
  /** For cells that hold markup. It is slow, so only the cells in use go through it. */
  plainText?: (cell: string) => string;
};

export const ROLES = [
  "word",
  "meaning",
  "phoneticUK",
  "phoneticUS",
  "partOfSpeech",
  "unused",
] as const;
export type Role = (typeof ROLES)[number];

export type Layout = {
  roles: Role[];
  header: string[] | null;
  /** The header as it was written, which may take several rows. */
  headerRows: string[][];
  /** The index of the first row below any title and header. */
  start: number;
  /** How many cells a row has when no meaning has spilled over an unquoted separator. */
  width: number;
};

/** Awaited between slices of long work, so that the screen can draw. It throws to cancel. */
export type Pause = (done: number) => Promise<void>;

export const noPause: Pause = async () => undefined;

export async function inSlices<Item>(
  items: Item[],
  size: number,
  pause: Pause,
  work: (slice: Item[]) => unknown
): Promise<void> {
  for (let start = 0; start < items.length; start += size) {
    await work(items.slice(start, start + size));
    await pause(Math.min(1, (start + size) / items.length));
  }
}

export function isFilled(cell: string): boolean {
  return cell.trim() !== "";
}
