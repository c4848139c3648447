import { join } from "node:path";

import { expect, type Page, test } from "@playwright/test";
import axe from "axe-core";

import type { AddressBridge, AddressPrompt, Outcome } from "../../apps/desktop/src/common/ipc.ts";

const BUILT_PAGE = join(import.meta.dirname, "../../apps/desktop/dist/renderer");
const host = "192.168.1.20:3443";
const fingerprint = Array.from({ length: 32 }, (_, index) => (200 + index).toString(16))
  .join(":")
  .toUpperCase();

/** Opens the built page with the main process played by `outcome`, and returns what it is asked. */
async function open(page: Page, prompt: Partial<AddressPrompt>, outcome: Outcome) {
  const attempts: unknown[] = [];
  await page.route("**/*", (route) =>
    route.fulfill({ path: join(BUILT_PAGE, new URL(route.request().url()).pathname) }),
  );
  await page.exposeFunction("attempt", (address: string, confirmed?: string) => {
    attempts.push({ address, confirmed });
    return outcome;
  });
  await page.addInitScript((given) => {
    const addressBridge: AddressBridge = {
      prompt: async () => ({ address: "", leaving: null, outcome: null, ...given }),
      connect: (...args) => Reflect.get(globalThis, "attempt")(...args),
    };
    Object.assign(globalThis, { addressBridge });
  }, prompt);
  await page.goto("http://localhost/index.html");
  return attempts;
}

test("an address that cannot be reached stays in the field, beside the reason", async ({
  page,
}) => {
  await open(page, {}, { status: "unreachable", host });
  const field = page.getByLabel("Server address or invite link");
  await expect(field).toBeFocused();
  await field.fill(host);
  await field.press("Enter");
  await expect(page.getByRole("alert")).toContainText(`Could not reach ${host}`);
  await expect(field).toHaveValue(host);
  await page.evaluate(axe.source);
  expect(await page.evaluate(async () => (await window.axe.run()).violations)).toEqual([]);
});

test("a fingerprint is confirmed by its button, never by a second Enter", async ({ page }) => {
  const untrusted = { status: "untrusted", host, fingerprint, changed: false } as const;
  const attempts = await open(page, { address: host }, untrusted);
  await expect(page.getByRole("textbox")).toHaveValue(host);
  await page.getByRole("textbox").press("Enter");
  await expect(page.getByRole("code")).toContainText(fingerprint.slice(-23));
  await page.keyboard.press("Enter");
  expect(attempts).toEqual([{ address: host }]);

  await page.getByRole("button", { name: "They match" }).click();
  await expect.poll(() => attempts[1]).toEqual({ address: host, confirmed: fingerprint });
});
