import { migrate } from "./migrations";
import { createQueue } from "./queue";
import { inTransaction, type Sql } from "./sql";

/** What a write can change, and so what a screen can watch. */
export const SUBJECTS = [
  "plans",
  "planWords",
  "taskProgress",
  "libraries",
  "words",
  "statistics",
  "notebooks",
  "practice",
  "settings",
  "device",
] as const;
export type Subject = (typeof SUBJECTS)[number];

type Work<Result> = (sql: Sql) => Promise<Result>;
type ChangeListener = (subjects: readonly Subject[], planId?: string) => Promise<void> | void;

/**
 * The one door to the learner's data. Any query issued during a transaction would join it, so
 * reads wait their turn too. Work must use the `sql` it is given and never queue more work.
 */
export type LearnerDatabase = {
  read: <Result>(work: Work<Result>) => Promise<Result>;
  /**
   * One transaction for one action. It resolves once it has committed and its listeners have
   * caught up, so the screen that an action leads to never shows what came before. A write to
   * one plan names it, so that the others need not be read again.
   */
  write: <Result>(
    subjects: readonly Subject[],
    work: Work<Result>,
    planId?: string
  ) => Promise<Result>;
  onChange: (listener: ChangeListener) => () => void;
};

/** Opens and migrates on first use. If that fails, the next use tries again. */
export function createLearnerDatabase(connect: () => Promise<Sql>): LearnerDatabase {
  const queue = createQueue();
  const listeners = new Set<ChangeListener>();
  let connection: Sql | undefined;

  async function open(): Promise<Sql> {
    const sql = await connect();
    await migrate(sql);
    return sql;
  }

  function read<Result>(work: Work<Result>): Promise<Result> {
    return queue(async () => work((connection ??= await open())));
  }

  return {
    read,
    async write(subjects, work, planId) {
      const result = await read((sql) => inTransaction(sql, () => work(sql)));
      await Promise.allSettled([...listeners].map(async (listener) => listener(subjects, planId)));
      return result;
    },
    onChange(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}
