import { join } from "node:path";

import { expect, type Page } from "@playwright/test";
import axe from "axe-core";

import { DESKTOP, PHONE } from "./browser.ts";

type Scope = { rules?: string[]; dialogOnly?: boolean };

/** The serious and critical axe-core findings in the page as it stands, or in its top dialog. */
export async function axeFindings(page: Page, scope: Scope = {}): Promise<string[]> {
  if (!(await page.evaluate(() => "axe" in window))) await page.evaluate(axe.source);
  return page.evaluate(async ({ rules, dialogOnly }) => {
    const dialog = dialogOnly && document.querySelector("[role=dialog]");
    const options = { resultTypes: ["violations"], ...(rules && { runOnly: rules }) };
    const { violations } = await window.axe.run(dialog || document, options);
    return violations
      .filter(({ impact }) => impact === "serious" || impact === "critical")
      .flatMap(({ id, nodes }) => nodes.map((at) => `${id}: ${at.html} ${at.failureSummary}`));
  }, scope);
}

export async function expectAccessible(page: Page): Promise<void> {
  expect(await axeFindings(page)).toEqual([]);
}

const SETTLE_MS = 400;

/**
 * With `SCREENSHOTS=folder`, saves the page at both widths in both themes, as
 * `NAME-phone-dark.png` and so on. Otherwise it does nothing.
 */
export async function saveLooks(page: Page, name: string): Promise<void> {
  const folder = process.env.SCREENSHOTS;
  if (!folder) return;
  const original = page.viewportSize() ?? DESKTOP.viewport;
  for (const [device, { viewport }] of Object.entries({ phone: PHONE, desktop: DESKTOP })) {
    await page.setViewportSize(viewport);
    for (const colorScheme of ["dark", "light"] as const) {
      await page.emulateMedia({ colorScheme });
      await page.waitForTimeout(SETTLE_MS);
      await page.screenshot({ path: join(folder, `${name}-${device}-${colorScheme}.png`) });
    }
  }
  await page.setViewportSize(original);
}
