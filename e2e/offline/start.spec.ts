import { cp, mkdtemp, readdir, readFile, rm, writeFile } from "node:fs/promises";
import { createServer } from "node:http";
import { tmpdir } from "node:os";
import { basename, join } from "node:path";

import type { Page } from "@playwright/test";
import { startInstance } from "@voice-chat/server/testing/instance";
import { say } from "@voice-chat/server/testing/people";

import { buildServiceWorker } from "../../scripts/support/buildServiceWorker.ts";
import { CLIENT } from "../../scripts/support/run.ts";
import { composer, rowOf, send, startChat } from "../messages/chat.ts";
import { storeSession } from "../support/browser.ts";
import { expect, test } from "../support/fixtures.ts";
import { saveLooks } from "../support/looks.ts";

test.use({ serviceWorkers: "allow" });

const keptFiles = (page: Page): Promise<string[]> =>
  page.evaluate(async () => {
    const stores = await Promise.all((await caches.keys()).map((name) => caches.open(name)));
    const requests = await Promise.all(stores.map((store) => store.keys()));
    return requests.flat().map(({ url }) => new URL(url).pathname);
  });

const controlled = (page: Page) =>
  page.waitForFunction(() => navigator.serviceWorker.controller?.state === "activated");

/** From here on only the service worker has the app's files. */
async function emptyHttpCache(page: Page): Promise<void> {
  await (await page.context().newCDPSession(page)).send("Network.clearBrowserCache");
}

const stored = (page: Page, ...texts: string[]) =>
  page.waitForFunction(
    (wanted) => wanted.every((text) => JSON.stringify(localStorage).includes(text)),
    texts,
  );

test("with the server down the app starts, shows a thread and a DM, and queues what is sent", async ({
  instance,
  openAs,
}) => {
  const { ana, sam, text, path } = await startChat(instance);
  const parent = await say(sam, text, "Who tanks?");
  const thread = await sam.call("POST /messages/:id/thread", { params: { id: parent.id } });
  const reply = await say(sam, thread, "Not me");
  const threadPath = `/s/${thread.serverId}/${thread.id}`;
  const dm = await ana.call("POST /dms", { body: { memberIds: [sam.id] } });
  await openAs(sam, "/", { serviceWorkers: "block" });
  const page = await openAs(ana, `/dm/${dm.id}`);
  await send(page, "Between us");
  await stored(page, "ciphertext", ":publicKeys");
  await page.goto(threadPath);
  await stored(page, "Not me", "Who tanks?");
  await controlled(page);
  for (const file of await keptFiles(page)) expect(file).toMatch(/\.(js|html|svg)$/);
  await emptyHttpCache(page);

  await instance.restart(async () => {
    await page.goto(`/dm/${dm.id}`);
    await expect(page.getByText("Between us")).toBeVisible();
    await page.goto(path);
    await expect(page.getByText("These messages aren't on this device yet")).toBeVisible();

    // As a proxy answers for a server that is down.
    await using proxy = createServer((_, response) => response.writeHead(502).end());
    await new Promise((listening) => proxy.listen(+instance.env.PORT, "127.0.0.1", listening));
    await page.goto(threadPath);
    await expect(page.getByTestId("offline-banner")).toBeVisible();
    await expect(page.getByText("Who tanks?")).toBeVisible();
    await expect(rowOf(page, reply)).toContainText("Sam Lee");
    await send(page, "I will");
    await expect(page.getByTestId("pending-message")).toHaveText(/I will.*Sending/);
    await saveLooks(page, "offline-start");
    proxy.closeAllConnections();
  });

  await expect(page.getByTestId("offline-banner")).toBeHidden();
  await expect(page.getByTestId("pending-message")).toHaveCount(0);
  const posted = await ana.call("GET /channels/:id/messages", { params: { id: thread.id } });
  expect(posted.map(({ body }) => body)).toEqual(["Not me", "I will"]);
});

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
    await expect(page.getByText("No conversations yet")).toBeVisible();
  });
});
