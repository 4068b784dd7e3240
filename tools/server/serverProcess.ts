// Starts the real server as a child process on a free loopback port, for tests and benchmarks.
import { type ChildProcess, spawn } from "node:child_process";
import { once } from "node:events";

import { projectRoot } from "../build/commands";

export type StoreSettings = { DATA_DIR: string; DATABASE_URL?: string };

export type RunningServer = {
  address: string;
  pid: number;
  /** Everything that it has printed. */
  log: () => string;
  /** Resolves with the exit code. */
  stop: (signal?: NodeJS.Signals) => Promise<number | null>;
};

/** Runs an entry point or its bundle, with none of the caller's own server settings. */
export function spawnEntry(
  [entry, ...parameters]: string[],
  settings: StoreSettings & Record<string, string | undefined>
): ChildProcess {
  const defaults = { HOST: "", PORT: "0", DATABASE_URL: "", TRUSTED_PROXIES: "" };
  const loader = entry.endsWith(".ts") ? ["--import", "tsx"] : [];
  return spawn(process.execPath, [...loader, entry, ...parameters], {
    cwd: projectRoot,
    env: { ...process.env, ...defaults, ...settings },
  });
}

export async function startServer(
  settings: StoreSettings & Record<string, string | undefined>,
  entry = "server/main.ts"
): Promise<RunningServer> {
  const child = spawnEntry([entry], settings);
  const exit = once(child, "close").then(([code]) => code);
  let log = "";
  const address = await new Promise<string>((resolve, reject) => {
    const append = (chunk: Buffer): void => void (log += chunk);
    child.stderr!.on("data", append);
    child.stdout!.on("data", append).once("data", (line) => resolve(/http\S+/.exec(line)![0]));
    exit.then(() => reject(new Error(`The server ended: ${log}`)));
  });
  return {
    address,
    pid: child.pid!,
    log: () => log,
    stop(signal = "SIGTERM") {
      child.kill(signal);
      return exit;
    },
  };
}
