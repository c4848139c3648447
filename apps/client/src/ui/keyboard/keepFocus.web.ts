import { controlsIn, nearestTo } from "./controls";
import type * as Native from "./keepFocus";

/** Where the focus was, kept in a form that outlasts the element. */
type Place = { element: HTMLElement; layer: Element; ancestors: Element[]; box: DOMRect };

/** The page's last place, then that of each dialog over it. */
let places: Place[] = [];

function remember(): void {
  const element = document.activeElement;
  // A modal's own Tab stops, which only send the focus round, are outside its dialog.
  if (!(element instanceof HTMLElement) || element.matches("body, [role=none]")) return;
  const layer = element.closest("[aria-modal]") ?? document.body;
  const ancestors = [];
  for (let parent = element.parentElement; parent; parent = parent.parentElement) {
    ancestors.push(parent);
  }
  places = places.filter((place) => place.layer !== layer && place.layer.isConnected);
  places.push({ element, layer, ancestors, box: element.getBoundingClientRect() });
}

function successorOf({ element, layer, ancestors, box }: Place): HTMLElement | null | undefined {
  if (element.isConnected && !element.matches(":disabled")) return element;
  const start = layer.querySelector<HTMLElement>(
    layer === document.body ? "main [role=heading]" : "[tabindex='-1']",
  );
  const around = ancestors.find((each) => each.isConnected && controlsIn(each).length > 0);
  // Someone who was typing would press a button with their next space.
  const wasControl = element.matches("[tabindex]:not(input, textarea, [role=heading])");
  const sameScreen = around && !(start && around.contains(start) && !ancestors.includes(start));
  if (wasControl && sameScreen) return nearestTo(box, controlsIn(around));
  start?.setAttribute("tabindex", "-1");
  return start;
}

function recover(): void {
  if (!document.hasFocus() || document.activeElement?.matches(":not(body, :disabled)")) return;
  const place = places.findLast(({ layer }) => layer.isConnected);
  if (place) successorOf(place)?.focus({ preventScroll: true });
}

/**
 * On the web, for someone who moves by Tab: when the control with the focus is removed or disabled,
 * the focus goes to what took its place, or to the heading of a new screen.
 */
export const keepFocus: typeof Native.keepFocus = () => {
  // A frame later, so that a field with `autoFocus` or a closing modal gets its turn first.
  const changes = new MutationObserver(() => requestAnimationFrame(recover));
  addEventListener("keydown", onKey, true);
  addEventListener("pointerdown", stop, true);

  function onKey({ key }: KeyboardEvent): void {
    if (key === "Tab") {
      changes.observe(document.body, {
        subtree: true,
        childList: true,
        attributeFilter: ["disabled"],
      });
      addEventListener("focusin", remember);
    }
    // It may have scrolled since it got the focus.
    if (key === "Enter" && places.length > 0) remember();
  }

  function stop(): void {
    changes.disconnect();
    removeEventListener("focusin", remember);
    places = [];
  }
};
