// Whatever replaces one copy of the data with another first shows the date and counts of both.
import { summarizeDevice } from "@/database/backup/snapshots";
import type { DataContext } from "@/database/context";
import { COUNTED_TABLES, countRows, type Counts, type Snapshot } from "@/domain/backup/snapshot";
import { validateSnapshot } from "@/domain/backup/validate";
import { Refusal } from "@/domain/refusal";
import { currentLanguage, i18n } from "@/locales";
import { confirm } from "@/services/confirm";
import { formatMoment } from "@/services/formatDate";

type Place = "cloud" | "file" | "device";

function describeCounts(counts: Counts): string {
  const parts = COUNTED_TABLES.filter((table) => counts[table] > 0).map((table) =>
    i18n.t(`backup.counts.${table}`, { count: counts[table] })
  );
  return parts.join(i18n.t("backup.sides.separator")) || i18n.t("backup.sides.nothing");
}

function describeSide(place: Place, time: number | null, contents: string): string {
  const heading =
    time === null
      ? i18n.t("backup.sides.emptyDevice")
      : i18n.t(`backup.sides.${place}`, { time: formatMoment(time, currentLanguage()) });
  return `${heading}\n${contents}`;
}

async function describeDevice(data: DataContext): Promise<string> {
  const { changedAt, counts } = await summarizeDevice(data);
  return describeSide("device", changedAt, describeCounts(counts));
}

function describeUnvalidated(snapshot: unknown): string {
  try {
    return describeCounts(countRows(validateSnapshot(snapshot)));
  } catch (error) {
    const newer = error instanceof Refusal && error.key === "backup.newer";
    return i18n.t(newer ? "backup.sides.newer" : "backup.sides.damaged");
  }
}

export async function askToRestore(
  data: DataContext,
  snapshot: Snapshot,
  place: Place,
  time: number
): Promise<boolean> {
  const incoming = describeSide(place, time, describeCounts(countRows(snapshot)));
  return confirm({
    title: i18n.t("backup.restoreTitle"),
    message: [incoming, await describeDevice(data), i18n.t("backup.restoreWarning")].join("\n\n"),
    confirmLabel: i18n.t("backup.restore"),
    destructive: true,
  });
}

export async function askToReplaceCloudCopy(
  data: DataContext,
  { snapshot, backedUpAt }: { snapshot: unknown; backedUpAt: number }
): Promise<boolean> {
  const cloud = describeSide("cloud", backedUpAt, describeUnvalidated(snapshot));
  return confirm({
    title: i18n.t("backup.unseenTitle"),
    message: [i18n.t("backup.unseen"), cloud, await describeDevice(data)].join("\n\n"),
    confirmLabel: i18n.t("backup.replace"),
    destructive: true,
  });
}
