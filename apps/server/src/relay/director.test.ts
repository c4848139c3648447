import { expect, test } from "vitest";

import { Director } from "./director.ts";

const waiting = (seen, rendition = "full") => ({
  viewers: ["ben"],
  renditions: [rendition],
  keyframes: [rendition],
  keyframesSeen: { full: seen, small: 0 },
});

function asked(director, now) {
  const decision = director.decide(now);
  if (decision) director.adopt(decision, now);
  return decision?.keyframes ?? [];
}

test("a need that crossed the keyframe on its way causes no second one, unless it lasts", () => {
  const director = new Director("screen");
  director.note("a", waiting(3));
  director.note("b", { ...waiting(1), keyframes: [] });
  expect(asked(director, 0)).toEqual(["full"]);
  director.note("a", { ...waiting(4), keyframes: [] });
  director.note("b", waiting(1));
  expect(asked(director, 999)).toEqual([]);
  expect(asked(director, 1000)).toEqual(["full"]);
});

test("a need that the last keyframe did not meet waits 200 ms", () => {
  for (const [nodeId, seen] of [
    ["a", 4],
    ["b", 0],
  ]) {
    const director = new Director("screen");
    director.note("a", waiting(3));
    director.note("b", waiting(0, "small"));
    expect(asked(director, 0)).toEqual(["full", "small"]);
    director.note(nodeId, waiting(seen));
    expect(asked(director, 199)).toEqual([]);
    expect(asked(director, 200)).toEqual(["full"]);
  }
});

test("the next holder does not repeat the request of the last", () => {
  const [last, next] = [new Director("screen"), new Director("screen")];
  for (const director of [last, next]) director.note("a", waiting(0));
  next.adopt(last.decide(0), 0);
  expect(next.decide(500)).toBeUndefined();
});
