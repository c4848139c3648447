import { join } from "node:path";

import { expect, type Page } from "@playwright/test";

import { axeFindings } from "../support/looks.ts";

const WINDOWS = [
  { width: 1280, height: 800 },
  { width: 820, height: 1100 },
  { width: 390, height: 844 },
  { width: 320, height: 640 },
];
export const TABLET = WINDOWS[1];
export const PHONES = WINDOWS.slice(2);

/** Runs in the page: the controls and words that stick out where no scrolling reaches them. */
function stickingOut(): string[] {
  const scrolls = (element, axis) =>
    !!element &&
    (getComputedStyle(element)[axis] === "auto" || scrolls(element.parentElement, axis));
  return [...document.querySelectorAll("button, input, textarea, [dir=auto]")]
    .filter((element) => {
      const { left, right, bottom, width } = element.getBoundingClientRect();
      const floor = (element.closest("main") ?? document.body).getBoundingClientRect().bottom;
      const sideways = (left < -1 || right > innerWidth + 1) && !scrolls(element, "overflowX");
      return width > 0 && (sideways || (bottom > floor + 1 && !scrolls(element, "overflowY")));
    })
    .map((element) => `sticks out: ${element.ariaLabel ?? element.textContent}`);
}

const twoFrames = () =>
  new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn)));

/**
 * Checks what the page shows in each window and both themes. Only contrast depends on the theme.
 * With `SCREENSHOTS=folder` it saves each look, as `NAME-390-dark.png`.
 */
export async function inspect(page: Page, name: string, windows = WINDOWS): Promise<void> {
  const findings = [];
  const themes = ["light", "dark"];
  for (const size of windows) {
    await page.setViewportSize(size);
    for (const [turn, colorScheme] of themes.entries()) {
      await page.emulateMedia({ colorScheme });
      await page.evaluate(twoFrames);
      const rules = turn ? ["color-contrast"] : undefined;
      const found = await axeFindings(page, { rules, dialogOnly: true });
      if (!turn) found.push(...(await page.evaluate(stickingOut)));
      findings.push(...found.map((finding) => `${size.width} ${colorScheme}: ${finding}`));
      const folder = process.env.SCREENSHOTS;
      if (folder) {
        await page.screenshot({ path: join(folder, `${name}-${size.width}-${colorScheme}.png`) });
      }
    }
    themes.reverse();
  }
  await page.setViewportSize(WINDOWS[0]);
  expect.soft(findings, name).toEqual([]);
}

/** Waits for this text and for everything that is loading, and then inspects. */
export async function visit(page: Page, name: string, text: string | RegExp, windows = WINDOWS) {
  await expect(page.getByText(text).last()).toBeAttached();
  await expect(page.getByRole("progressbar")).toHaveCount(0);
  await inspect(page, name, windows);
}

/** Visits a sheet or menu once it has opened, and closes it. */
export async function visitLayer(page: Page, name: string): Promise<void> {
  const layer = page.getByRole("dialog");
  await expect(layer).toBeVisible();
  await expect(layer.getByRole("progressbar")).toHaveCount(0);
  await inspect(page, name);
  await page.keyboard.press("Escape");
  await expect(layer).toBeHidden();
}
