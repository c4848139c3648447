import { displayNameSchema } from "@voice-chat/protocol/accounts";
import { ALL_PERMISSIONS, PERMISSION } from "@voice-chat/protocol/permissions";
import * as fc from "fast-check";
import { expect, test } from "vitest";

import { chooseCommand, mayRun, parseCommand, readTarget } from "./commands.ts";

test.each([
  ["/cat", { name: "cat", args: "" }],
  ["  /TimeOut   @Sam Lee 10m ", { name: "timeout", args: "@Sam Lee 10m" }],
  ["/кот\nдва", { name: "кот", args: "два" }],
  ["/usr/bin is full", null],
  ["\\/cat", null],
  ["/", null],
  ["a /cat", null],
])("parses %j", (text, parsed) => expect(parseCommand(text)).toEqual(parsed));

const people = ["Sam", "Sam Lee", "sam lee", "@home"].map((displayName, index) => ({
  id: String(index),
  displayName,
}));

test.each([
  ["@Sam 10m", [], ["0"], "10m"],
  ["sam leeward", [], ["0"], "leeward"],
  ["@SAM  LEE 10m", [], ["1", "2"], "10m"],
  ["@Sam Lee", ["1", "2", "0"], ["2"], ""],
  ["@home spam", [], ["3"], "spam"],
  ["＠Sam　荒らし", [], ["0"], "荒らし"],
  ["@@home", [], ["3"], ""],
])("%j, having picked %j, names %j", (args, picked, ids, rest) => {
  const found = readTarget(args, people, picked);
  expect({ ids: found.named.map(({ id }) => id), rest: found.rest }).toEqual({ ids, rest });
});

test("any name is found beside its own first word", async () => {
  const names = fc
    .string({ unit: "grapheme", minLength: 1, maxLength: 8 })
    .map((text) => displayNameSchema.safeParse(`Sam ${text}x`).data)
    .filter(Boolean);
  await fc.assert(
    fc.property(names, (displayName) => {
      const { args } = parseCommand(`/timeout @${displayName} 10m`);
      const target = { id: "target", displayName };
      expect(readTarget(args, [people[0], target], [])).toEqual({ named: [target], rest: "10m" });
    }),
  );
});

test("a bot's command needs `use_bots` and all its bits, and a guest gets only those with none", async () => {
  const bits = fc.oneof(fc.constant(0), fc.nat(ALL_PERMISSIONS));
  await fc.assert(
    fc.property(bits, bits, (extra, requiredPerm) => {
      const command = { requiredPerm, bot: { id: "bot" } };
      const perms = extra | requiredPerm | PERMISSION.use_bots;
      const lowest = requiredPerm & -requiredPerm;
      expect(mayRun({ perms, rank: 1 }, command)).toBe(true);
      expect(mayRun({ perms, rank: 0 }, command)).toBe(requiredPerm === 0);
      expect(mayRun({ perms: perms & ~PERMISSION.use_bots, rank: 1 }, command)).toBe(false);
      expect(mayRun({ perms: perms & ~lowest, rank: 1 }, command)).toBe(requiredPerm === 0);
    }),
  );
});

test("of commands with one name, the last picked runs, or else the first", () => {
  const [first, second] = [{ bot: { id: "a" } }, { bot: { id: "b" } }];
  expect(chooseCommand([first, second], ["someone"])).toBe(first);
  expect(chooseCommand([first, second], ["a", "b", "someone"])).toBe(second);
});
