import type { DataContext } from "@/database/context";
import { selectJson, type Sql } from "@/database/sql";
import { DEFAULT_SETTINGS, type Settings } from "@/domain/settings";

export async function readSettings({ learner }: DataContext): Promise<Settings> {
  const stored = await learner.read((sql) =>
    selectJson<Partial<Settings>>(
      sql,
      "SELECT json_group_object(name, json(value)) AS json FROM settings"
    )
  );
  return { ...DEFAULT_SETTINGS, ...stored };
}

async function putValues(
  sql: Sql,
  table: "settings" | "device_state",
  values: Record<string, unknown>
): Promise<void> {
  for (const [name, value] of Object.entries(values)) {
    await sql.runAsync(`INSERT OR REPLACE INTO ${table} (name, value) VALUES (?, ?)`, [
      name,
      JSON.stringify(value),
    ]);
  }
}

export function saveSettings({ learner }: DataContext, changes: Partial<Settings>): Promise<void> {
  return learner.write(["settings"], (sql) => putValues(sql, "settings", changes));
}

/** A value that stays on this device and out of backups, or null if it was never saved. */
export function readDeviceState<Value>(
  { learner }: DataContext,
  name: string
): Promise<Value | null> {
  return learner.read((sql) =>
    selectJson<Value>(sql, "SELECT value AS json FROM device_state WHERE name = ?", [name])
  );
}

/** For a transaction that does more, or that announces another change. */
export function putDeviceState(sql: Sql, values: Record<string, unknown>): Promise<void> {
  return putValues(sql, "device_state", values);
}

export function saveDeviceState(
  { learner }: DataContext,
  values: Record<string, unknown>
): Promise<void> {
  return learner.write(["device"], (sql) => putDeviceState(sql, values));
}
