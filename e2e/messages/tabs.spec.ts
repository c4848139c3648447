import { expect, test } from "../support/fixtures.ts";
import { composer, send, startChat } from "./chat.ts";

test("two tabs share one outbox, and one finishes what the other queued", async ({
  instance,
  openAs,
}) => {
  const { ana, path, posted } = await startChat(instance);
  const first = await openAs(ana, path);
  const context = first.context();
  const second = await context.newPage();
  await second.goto(path);
  await context.route("**/messages", (route) => route.abort());

  await send(first, "one");
  await expect(second.getByTestId("pending-message")).toHaveCount(1);
  await send(second, "two");
  await expect(first.getByTestId("pending-message")).toHaveText([/one/, /two/]);
  await first.close();
  await context.unrouteAll();
  await expect(second.getByTestId("pending-message")).toHaveCount(0, { timeout: 40_000 });
  expect((await posted()).map(({ body }) => body)).toEqual(["one", "two"]);
});

test("each tab's draft outlasts the other's, and a reload straight after typing", async ({
  instance,
  openAs,
}) => {
  const { ana, server, path } = await startChat(instance);
  const body = { type: "text", name: "plans" } as const;
  const plans = await ana.call("POST /servers/:id/channels", { params: { id: server.id }, body });
  const first = await openAs(ana, path);
  const second = await first.context().newPage();
  await second.goto(`/s/${server.id}/${plans.id}`);
  await expect(composer(second)).toBeVisible();
  await composer(first).fill("Half a thought");
  await first.waitForFunction(() => JSON.stringify(localStorage).includes("Half a thought"));
  await second.waitForFunction(() => JSON.stringify(localStorage).includes("Half a thought"));
  await composer(second).fill("Another");
  await second.reload();
  await expect(composer(second)).toHaveValue("Another");
  await second.getByRole("button", { name: "general", exact: true }).click();
  await expect(composer(second)).toHaveValue("Half a thought");
});
