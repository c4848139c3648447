import { spawn } from "node:child_process";
import { once } from "node:events";

import { expect, test } from "vitest";

const RUNTIME = new URL("../../../../scripts/runtime.js", import.meta.url);

test("a task stops when the shell in which npm runs it is killed", async () => {
  const TASK = `process.on("SIGTERM", () => { console.log("stopped"); process.exit(); });
    console.log("started");
    setTimeout(() => {}, 15_000);`;
  const LAUNCHER = `import * as runtime from "${RUNTIME.href}";
    runtime.stopWithParent();
    runtime.handOver(process.execPath, ["-e", process.env.TASK]);`;
  const shell = spawn("sh", ["-c", '"$NODE" --input-type=module -e "$LAUNCHER"; true'], {
    env: { NODE: process.execPath, LAUNCHER, TASK },
  });
  await once(shell.stdout, "data");
  const rest = shell.stdout.toArray();
  shell.kill();
  expect(String(await rest)).toBe("stopped\n");
});
