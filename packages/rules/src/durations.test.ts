import { DAY, HOUR, MINUTE, SECOND, TIMEOUT_SEC } from "@voice-chat/protocol/limits";
import * as fc from "fast-check";
import { expect, test } from "vitest";

import { describeDuration, describeSpan, readDuration } from "./durations.ts";

test.each([
  ["10m", 600, ""],
  ["10 min spamming", 600, "spamming"],
  ["1h30m", 5400, ""],
  ["1 Hour and 30 MINUTES", 5400, ""],
  ["for 2 days", 172_800, ""],
  ["1.5h", 5400, ""],
  ["1,5 h", 5400, ""],
  ["１０ｍ 荒らし！", 600, "荒らし！"],
  ["4w", 2_419_200, ""],
  ["90s, too loud", 90, ", too loud"],
  ["10m 3 days of spam", 600, "3 days of spam"],
  ["1h 5 mods asked", 3600, "5 mods asked"],
])("reads %s", (text, seconds, rest) => {
  expect(readDuration(text)).toEqual({ seconds, rest });
});

test.each(["", "10", "m", "-5m", "10 months", "1h30", "spam 10m", "1e3s", "1,000s"])(
  "finds no duration in %j",
  (text) => expect(readDuration(text)).toBeNull(),
);

test("reads back whatever it describes, and leaves the reason whole", async () => {
  const reasons = fc.string({ unit: "grapheme" }).map((text) => `because ${text}`.trim());
  await fc.assert(
    fc.property(fc.integer(TIMEOUT_SEC), reasons, (seconds, rest) => {
      expect(readDuration(`${describeDuration(seconds)} ${rest}`)).toEqual({ seconds, rest });
    }),
  );
});

test("describes with as many units as asked", () => {
  expect(describeDuration(90_061)).toBe("1 day 1 hour 1 minute 1 second");
  expect(describeDuration(599, 2)).toBe("9 minutes 59 seconds");
  expect(describeDuration(TIMEOUT_SEC.max, 2)).toBe("28 days");
});

test.each([
  [59 * SECOND, "under a minute"],
  [MINUTE, "1 minute"],
  [30 * MINUTE - SECOND, "30 minutes"],
  [HOUR - SECOND, "1 hour"],
  [DAY - SECOND, "1 day"],
  [7 * DAY - MINUTE, "7 days"],
])("%i ms reads as %s", (milliseconds, text) => {
  expect(describeSpan(milliseconds)).toBe(text);
});
