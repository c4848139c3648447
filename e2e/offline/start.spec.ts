import { createServer } from "node:http";

import type { Page } from "@playwright/test";
import { say } from "@voice-chat/server/testing/people";

import { rowOf, send, startChat } from "../messages/chat.ts";
import { expect, test } from "../support/fixtures.ts";
import { saveLooks } from "../support/looks.ts";
import { controlled, emptyHttpCache, keptFiles } from "./steps.ts";

test.use({ serviceWorkers: "allow" });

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
  await controlled(page);
  await page.goto(threadPath);
  await stored(page, "Not me", "Who tanks?");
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
