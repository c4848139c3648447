import { expect, type Locator, type Page } from "@playwright/test";

import { button } from "../support/steps.ts";

/** More presses than any screen has stops. */
const MOST_PRESSES = 70;

/** Runs in the page: why the user cannot see where the focus is, or null if they can. */
function focusFault(): string | null {
  const focused = document.activeElement;
  if (focused === document.body) return "the focus is lost";
  const name = focused.outerHTML.replace(/ (class|style)="[^"]*"/g, "").slice(0, 160);
  const box = focused.getBoundingClientRect();
  const seen =
    focused.checkVisibility({ opacityProperty: true }) &&
    box.width * box.height > 0 &&
    Math.min(box.right, box.bottom, innerWidth - box.left, innerHeight - box.top) > 0;
  if (!seen) return `out of sight: ${name}`;
  // A field has its caret. A new dialog or screen starts at itself or its heading, with no ring.
  if (focused.matches("input, textarea, [tabindex='-1']")) return null;

  const style = getComputedStyle(focused);
  if (style.outlineStyle === "none") return `no ring: ${name}`;
  const reach = Number.parseFloat(style.outlineOffset) + 1;
  for (let parent = focused.parentElement; parent; parent = parent.parentElement) {
    const { overflow, position } = getComputedStyle(parent);
    const frame = parent.getBoundingClientRect();
    const margins = [
      box.left - frame.left,
      box.top - frame.top,
      frame.right - box.right,
      frame.bottom - box.bottom,
    ];
    const cutSides = margins.filter((margin) => margin < reach).length;
    if (overflow !== "visible" && cutSides > 1) return `ring cut off: ${name}`;
    if (position === "fixed") break;
  }
  return null;
}

/** Runs in the page: the key that leads towards the target, or null once it has the focus. */
function keyTowards(target: Element): string | null {
  const focused = document.activeElement;
  if (focused === target) return null;
  const back = focused.compareDocumentPosition(target) & Node.DOCUMENT_POSITION_PRECEDING;
  const together = (selector) => focused.closest(selector)?.contains(target);
  if (together("[role=menu]") || (together("[data-rows]") && !together("[data-row]"))) {
    if (target.closest("[role=menu], [data-row]") && focused.closest("[role=menu], [data-row]")) {
      if (focused.role === "slider") return "ArrowRight";
      return back ? "ArrowUp" : "ArrowDown";
    }
  }
  return back ? "Shift+Tab" : "Tab";
}

/** Someone with no mouse. After every key, the focus must be somewhere that they can see. */
export function keyboardOf(page: Page) {
  async function key(name: string): Promise<void> {
    await page.keyboard.press(name);
    await expect
      .poll(() => page.evaluate(focusFault), { message: `after ${name}`, intervals: [20, 50, 100] })
      .toBeNull();
  }

  async function reach(target: Locator): Promise<void> {
    for (let presses = 0; presses < MOST_PRESSES; presses++) {
      const next = await target.evaluate(keyTowards);
      if (!next) return;
      await key(next);
    }
    await expect(target, "within reach of the keyboard").toBeFocused();
  }

  /** A name is that of a button. */
  async function press(target: Locator | string, name = "Enter"): Promise<void> {
    await reach(typeof target === "string" ? button(page, target).last() : target);
    await key(name);
  }

  return {
    page,
    key,
    reach,
    press,
    choose: (name: string) => press(page.getByRole("menuitem", { name, exact: true })),
    async type(field: Locator, text: string, then?: string): Promise<void> {
      await reach(field);
      await page.keyboard.type(text);
      if (then) await key(then);
    },
    /** Tabs once round the page or the dialog, in few presses however long its lists. */
    async passThrough(): Promise<void> {
      const visited = await page.evaluateHandle(() => new Set());
      for (let presses = 0; presses < MOST_PRESSES; presses++) {
        await page.keyboard.press("Tab");
        const state = await visited.evaluate((seen) => {
          const focused = document.activeElement;
          if (focused === document.body) return "outside";
          return seen.size === seen.add(focused).size ? "round" : "new";
        });
        if (state === "round") return;
        if (state === "new") await expect.poll(() => page.evaluate(focusFault)).toBeNull();
      }
      throw new Error(`Tab did not get round ${page.url()}`);
    },
  };
}
