import { SECOND } from "@voice-chat/protocol/limits";
import { expect, test } from "vitest";

import { Subscription } from "./subscription.ts";

const LAYERS = [0, 2, 1, 2];
const FRAME_BYTES = { full: 24_000, small: 2400 };

/** Plays a share at 25 frames a second to a viewer whose link takes `capacity(now)` bytes a frame. */
function watchFor(
  seconds,
  capacity,
  sizeOf = (rendition) => FRAME_BYTES[rendition],
  isStill = () => false,
) {
  const subscription = new Subscription("full");
  const counts = { full: 0, small: 0 };
  const taken = [];
  for (let now = 0; now < seconds * SECOND; now += 40) {
    const { target, current, wantsKeyframe } = subscription.review(now);
    for (const rendition of new Set([target, current].filter(Boolean))) {
      const key = wantsKeyframe && rendition === target;
      if (key) counts[rendition] = 0;
      const sinceKey = counts[rendition]++;
      const [size, layer] = [sizeOf(rendition, now, sinceKey), LAYERS[sinceKey % 4]];
      const header = { rendition, key, layer, size, now, repeat: isStill(now) };
      const before = subscription.queue.bytes;
      subscription.offer({ header, data: new Uint8Array(size), filled: size }, now);
      if (subscription.queue.bytes !== before) taken.push(header);
    }
    let left = capacity(now);
    while (left >= 3) left -= subscription.queue.take(left)?.length ?? left;
  }
  return taken;
}

const renditionsOf = (frames) => [...new Set(frames.map(({ rendition }) => rendition))];

test("a link that is a little slow loses upper layers and keeps the full picture", () => {
  const frames = watchFor(60, () => 15_000);
  expect(renditionsOf(frames)).toEqual(["full"]);
  expect(frames.filter(({ layer }) => layer === 0)).toHaveLength((60 * 25) / 4);
  expect(frames.filter(({ key }) => key)).toHaveLength(1);
  expect(frames.length).toBeLessThan(0.7 * 60 * 25);
});

test("a link that stays too slow is tried with the full picture less and less often", () => {
  const frames = watchFor(300, () => 4000);
  const tries = frames.filter(({ key, rendition }) => key && rendition === "full");
  expect(tries.length).toBeGreaterThan(2);
  expect(tries.length).toBeLessThan(8);
  expect(frames.filter(({ rendition }) => rendition === "small").length).toBeGreaterThan(
    0.9 * 7500,
  );
});

test("pages of text stay sharp on a link that needs two seconds for each", () => {
  const sizeOf = (_, now) => (now % (5 * SECOND) === 0 ? 500_000 : 800);
  const frames = watchFor(30, () => 10_000, sizeOf);
  expect(renditionsOf(frames)).toEqual(["full"]);
  expect(frames.filter(({ key }) => key)).toHaveLength(1);
});

test("a link that recovers gets the full picture back", () => {
  const frames = watchFor(20, (now) => (now < 5 * SECOND ? 4000 : 100_000));
  expect(renditionsOf(frames.filter(({ now }) => now > 4000 && now < 5000))).toEqual(["small"]);
  expect(renditionsOf(frames.filter(({ now }) => now > 15_000))).toEqual(["full"]);
});

/** A page of text at full size: a keyframe, 16 frames that refine it, and then next to nothing. */
const pageBytes = (sinceKey) => (sinceKey === 0 ? 300_000 : sinceKey <= 16 ? 20_000 : 60);

test("a slow link gets each screen at rest in full, and motion small", () => {
  const isStill = (now) => now % (20 * SECOND) >= 5 * SECOND;
  const sizeOf = (rendition, now, sinceKey) =>
    rendition === "full" && isStill(now) ? pageBytes(sinceKey) : FRAME_BYTES[rendition];
  const frames = watchFor(100, () => 4000, sizeOf, isStill);
  const between = (from, to) =>
    frames.filter(({ now }) => now % (20 * SECOND) >= from && now % (20 * SECOND) < to);
  expect(renditionsOf(between(2000, 5000))).toEqual(["small"]);
  expect(renditionsOf(between(7000, 20_000))).toEqual(["full"]);
  expect(between(5000, 20_000).filter(({ key }) => key)).toHaveLength(5);
});

test("a screen that rests only at the small size is tried in full less and less often", () => {
  const frames = watchFor(
    300,
    () => 4000,
    (rendition) => (rendition === "full" ? 24_000 : 100),
  );
  expect(frames.filter(({ key, rendition }) => key && rendition === "full").length).toBeLessThan(
    14,
  );
});
