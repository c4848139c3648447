import type { KeyboardEvent } from "react";

/** What Tab would stop at inside this element, in the page's order. */
export function controlsIn(scope: Element): HTMLElement[] {
  return [...scope.querySelectorAll<HTMLElement>("[tabindex], input, textarea, a[href]")].filter(
    (control) => control.tabIndex === 0 && !control.matches(":disabled") && control.offsetWidth > 0,
  );
}

/** The control whose top left corner is closest to this box's. */
export function nearestTo({ x, y }: DOMRect, controls: HTMLElement[]): HTMLElement | undefined {
  const distances = controls.map((control) => {
    const box = control.getBoundingClientRect();
    return Math.hypot(box.x - x, box.y - y);
  });
  return controls[distances.indexOf(Math.min(...distances))];
}

const STEPS: Record<string, number> = { ArrowDown: 1, ArrowRight: 1, ArrowUp: -1, ArrowLeft: -1 };

/** The `onKeyDown` of a menu or a group of options: the arrow keys go round its controls. */
export function stepThroughControls(event: KeyboardEvent): void {
  const step = STEPS[event.key];
  if (!step || event.altKey) return;
  event.preventDefault();
  const controls = controlsIn(event.currentTarget);
  const current = controls.indexOf(event.target as HTMLElement);
  controls.at(current < 0 ? Math.min(step, 0) : (current + step) % controls.length)?.focus();
}
