import { cp, mkdtemp, readdir, readFile, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { basename, join } from "node:path";

import { startInstance } from "@voice-chat/server/testing/instance";

import { buildServiceWorker } from "../../scripts/support/buildServiceWorker.ts";
import { CLIENT } from "../../scripts/support/run.ts";
import { composer, startChat } from "../messages/chat.ts";
import { controlled, emptyHttpCache, keptFiles } from "../offline/steps.ts";
import { storeSession } from "../support/browser.ts";
import { expect, test } from "../support/fixtures.ts";

test.use({ serviceWorkers: "allow" });

test("a new release shows at the next load, and takes the old one's place offline", async ({
  page,
}) => {
  await using cleanUp = new AsyncDisposableStack();
  const webRoot = await mkdtemp(join(tmpdir(), "voice-chat-release-"));
  cleanUp.defer(() => rm(webRoot, { recursive: true }));
  await cp(join(CLIENT, "dist"), webRoot, {
    recursive: true,
    filter: (file) => !/\.(br|gz)$/.test(file),
  });
  const instance = cleanUp.use(await startInstance({}, { webRoot }));
  const { ana, path, inviteCode } = await startChat(instance);

  await page.goto(`${instance.origin}/invite/${inviteCode}`, { waitUntil: "networkidle" });
  expect(await page.evaluate(() => navigator.serviceWorker.getRegistrations())).toEqual([]);
  await storeSession(page, instance.origin, ana);
  await page.goto(instance.origin + path);
  await controlled(page);

  const scripts = join(webRoot, "_expo/static/js/web");
  const oldName = (await readdir(scripts)).find((name) => name.startsWith("entry-"));
  const newName = `entry-${"0".repeat(32)}.js`;
  await instance.restart(async () => {
    const code = await readFile(join(scripts, oldName), "utf8");
    await writeFile(join(scripts, newName), `globalThis.release = 2;${code}`);
    await rm(join(scripts, oldName));
    const html = await readFile(join(webRoot, "index.html"), "utf8");
    await writeFile(join(webRoot, "index.html"), html.replace(oldName, newName));
    await buildServiceWorker(webRoot);
  });
  await page.reload();
  expect(await page.evaluate("globalThis.release")).toBe(2);
  const entries = async () =>
    (await keptFiles(page))
      .map((file) => basename(file))
      .filter((name) => name.startsWith("entry-"));
  await expect.poll(entries).toEqual([newName]);

  await emptyHttpCache(page);
  await page.context().setOffline(true);
  await instance.restart(async () => {
    await page.reload();
    await expect(composer(page)).toBeVisible();
    expect(await page.evaluate("globalThis.release")).toBe(2);
  });
});

test.describe("behind the browser's warning about a self-signed certificate", () => {
  test.use({ settings: { HTTPS_PORT: "0" }, ignoreHTTPSErrors: true });

  test("the app works, and asks for no service worker", async ({ instance, page }) => {
    const origin = `https://127.0.0.1:${instance.app.addresses.httpsPort}`;
    await storeSession(page, origin, await instance.signUp());
    await page.addInitScript(() => {
      navigator.serviceWorker.register = () => {
        throw new Error("It asked for one.");
      };
    });
    await page.goto(origin, { waitUntil: "networkidle" });
    await expect(page.getByRole("navigation", { name: "Servers" })).toBeVisible();
  });
});
