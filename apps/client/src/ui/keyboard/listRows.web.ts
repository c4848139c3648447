import { controlsIn, nearestTo } from "./controls";
import type * as Native from "./listRows";

const ROW = "[data-row]";

const indexOf = (row: Element): number => Number(row.getAttribute("data-row"));

const unsorted = new Set<Element>();

/**
 * Recycling leaves rows in the page in any order, which screen readers, Tab and a text selection
 * would follow. Moving a row takes the focus from it, so the others move around that one.
 */
function sortRows(parent: Element): void {
  const rows = [...parent.children].sort((a, b) => indexOf(a) - indexOf(b));
  const focused = rows.findIndex((row) => row.contains(document.activeElement));
  const fixed = focused < 0 ? rows.length >> 1 : focused;
  for (let i = fixed + 1; i < rows.length; i++) {
    if (rows[i - 1]!.nextSibling !== rows[i]) rows[i - 1]!.after(rows[i]!);
  }
  for (let i = fixed - 1; i >= 0; i--) {
    if (rows[i + 1]!.previousSibling !== rows[i]) rows[i + 1]!.before(rows[i]!);
  }
}

/** The control that last got the focus, and the item that its row showed then. */
let held: { control: Element; key?: string } | undefined;

function noteFocus({ target }: FocusEvent): void {
  const row = (target as Element).closest<HTMLElement>(ROW);
  held = row ? { control: target as Element, key: row.dataset.key } : undefined;
}

/** A page of older items recycles every row, the one with the focus too. It follows its item. */
function followItem(): void {
  const row = held?.control.closest<HTMLElement>(ROW);
  if (!row || held?.control !== document.activeElement || row.dataset.key === held.key) return;
  const { control, key } = held;
  const now = [...row.parentElement!.querySelectorAll<HTMLElement>(ROW)].find(
    (each) => each.dataset.key === key,
  );
  const controls = now ? controlsIn(now) : [];
  (controls[controlsIn(row).indexOf(control as HTMLElement)] ?? controls[0])?.focus({
    preventScroll: true,
  });
}

/** Longer than a frame, so that a fast scroll does not pay for it at each one. */
const SORT_AFTER_MS = 100;

function sortAll(): void {
  followItem();
  unsorted.forEach(sortRows);
  unsorted.clear();
}

export const rowMoved: typeof Native.rowMoved = ({ parentElement }) => {
  if (unsorted.size === 0) setTimeout(sortAll, SORT_AFTER_MS);
  if (parentElement) unsorted.add(parentElement);
};

function inView(row: Element): boolean {
  const frame = row.closest("[data-rows]")!.getBoundingClientRect();
  const { top, bottom } = row.getBoundingClientRect();
  return bottom > frame.top && top < frame.bottom;
}

function wakeRows(): void {
  for (const row of document.querySelectorAll(`${ROW}[inert]`)) row.removeAttribute("inert");
}

/** For one press of Tab, each list has a single row. Otherwise Tab would never get past a long one. */
function offerOneRow(backwards: boolean): void {
  for (const list of document.querySelectorAll("[data-rows]")) {
    const rows = [...list.querySelectorAll(ROW)];
    if (backwards) rows.reverse();
    const offered = list.contains(document.activeElement)
      ? document.activeElement?.closest(ROW)
      : undefined;
    const kept = offered ?? rows.find((row) => inView(row) && controlsIn(row).length > 0);
    for (const row of rows) row.toggleAttribute("inert", row !== kept);
  }
  setTimeout(wakeRows);
}

/** The controls of the next row that has any. Past a gap in the numbers, rows are not drawn yet. */
function controlsAfter(row: Element, step: number): HTMLElement[] {
  const next = step > 0 ? row.nextElementSibling : row.previousElementSibling;
  if (!next || indexOf(next) !== indexOf(row) + step) return [];
  const controls = controlsIn(next);
  return controls.length > 0 ? controls : controlsAfter(next, step);
}

function followArrow(event: KeyboardEvent): void {
  const control = document.activeElement as HTMLElement;
  const row = control.closest(ROW);
  if (!row || event.defaultPrevented || event.altKey || event.shiftKey) return;
  const down = { ArrowDown: 1, ArrowUp: -1 }[event.key];
  const across = { ArrowRight: 1, ArrowLeft: -1 }[event.key];
  if (!down && !across) return;
  event.preventDefault();
  const own = controlsIn(row);
  const next = down
    ? nearestTo(control.getBoundingClientRect(), controlsAfter(row, down))
    : own[own.indexOf(control) + across!];
  next?.focus({ preventScroll: true });
  next?.scrollIntoView({ block: "nearest" });
}

/** On the web, makes each `List` one stop for Tab, with the arrow keys to move inside it. */
export const steerLists: typeof Native.steerLists = () => {
  addEventListener(
    "keydown",
    ({ key, shiftKey }) => {
      wakeRows();
      sortAll();
      if (key === "Tab") offerOneRow(shiftKey);
    },
    true,
  );
  addEventListener("keydown", followArrow);
  addEventListener("focusin", noteFocus);
};
