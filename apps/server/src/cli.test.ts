import { readdirSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";

import { afterAll, expect, onTestFinished, test } from "vitest";

import { runAdmin } from "./testing/admin.ts";
import { scratchSettings, startInstance } from "./testing/instance.ts";

const instance = await startInstance();
afterAll(instance.close);
const person = await instance.signUp();
const { email } = person.user;

test("a command on the wrong folder says so, and starts no database there", async () => {
  const { DATA_DIR } = await scratchSettings();
  onTestFinished(() => rmSync(DATA_DIR, { recursive: true }));
  await expect(runAdmin({ DATA_DIR }, "suspend", email)).rejects.toThrow(
    `There is no chat.sqlite in ${DATA_DIR}`,
  );
  expect(readdirSync(DATA_DIR)).toEqual([]);
});

test("a damaged backup is refused in one line", async () => {
  const { DATA_DIR: folder } = await scratchSettings();
  onTestFinished(() => rmSync(folder, { recursive: true }));
  writeFileSync(join(folder, "chat.sqlite"), "not a database");
  await expect(
    runAdmin({ DATA_DIR: join(folder, "new") }, "restore", folder),
  ).rejects.toMatchObject({ stderr: expect.stringMatching(/^Cannot copy .*not a database\.\n$/) });
});

test("commands and plans are taken in any case", async () => {
  await runAdmin(instance.env, "Plan", email, "Listed");
  expect((await person.call("GET /me")).plan).toBe("listed");
});

test("a printed reset link carries an address that a friend can open", async () => {
  const settings = { ...instance.env, HTTPS_HOST: "192.0.2.7", HTTPS_PORT: "3443" };
  expect(await runAdmin(settings, "reset-link", email)).toContain("https://192.0.2.7:3443/reset#");
});
