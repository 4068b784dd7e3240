import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, readdirSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";

import { projectRoot } from "@/tools/build/commands";

import { text } from "./support/plan";
import { expect, test } from "./support/test";

// Outside the project, so that nothing can be found in its node_modules.
let folder: string;
test.beforeEach(() => void (folder = mkdtempSync(path.join(tmpdir(), "vocabulary-release-"))));
test.afterEach(() => rmSync(folder, { recursive: true }));

test("the release archive serves the app and the dictionary on Node alone", async ({ page }) => {
  const archive = path.join(folder, "release.tar.gz");
  const pack = ["--import", "tsx", "tools/build/package.ts", archive];
  execFileSync(process.execPath, pack, { cwd: projectRoot });
  execFileSync("tar", ["-xzf", archive, "--strip-components=1"], { cwd: folder });
  expect(readdirSync(folder)).toEqual(expect.arrayContaining(["LICENSES.txt", "README.md"]));

  const server = spawn(process.execPath, ["server/main.cjs"], {
    cwd: folder,
    env: { PORT: "0", NODE_ENV: "production" },
    stdio: ["ignore", "pipe", "inherit"],
  });
  const exit = once(server, "exit");
  try {
    const [greeting] = await Promise.race([once(server.stdout, "data"), exit]);
    expect(String(greeting)).toContain("http://127.0.0.1:");
    const [address] = /http\S+/.exec(greeting)!;
    await page.goto(address);
    await expect(text(page, "No plan yet")).toBeVisible();
    const answer = await page.request.get(`${address}/dictionary?word=abandon`);
    expect((await answer.json()).entries[0].definition).toBe("forsake, leave behind");
  } finally {
    server.kill("SIGKILL");
    await exit;
  }
});
