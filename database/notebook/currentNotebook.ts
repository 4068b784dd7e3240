import type { DataContext } from "@/database/context";
import { putDeviceState } from "@/database/settings/settings";
import { selectJson, type Sql } from "@/database/sql";

const CURRENT = "currentNotebook";

/** The notebook that a swipe uses, or null if none was chosen on this device or it is gone. */
export function readCurrentNotebookId({ learner }: DataContext): Promise<string | null> {
  return learner.read((sql) =>
    selectJson<string>(
      sql,
      `SELECT value AS json FROM device_state
       WHERE name = ? AND value ->> '$' IN (SELECT id FROM notebooks)`,
      [CURRENT]
    )
  );
}

export function putCurrentNotebook(sql: Sql, notebookId: string): Promise<void> {
  return putDeviceState(sql, { [CURRENT]: notebookId });
}

export function chooseCurrentNotebook({ learner }: DataContext, id: string): Promise<void> {
  return learner.write(["notebooks"], (sql) => putCurrentNotebook(sql, id));
}
