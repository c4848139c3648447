import * as fc from "fast-check";
import { expect, test } from "vitest";

import { createEncodedRows } from "./encodedRows.ts";

test("after any changes, the pieces are the JSON of the rows", async () => {
  const changes = fc.array(fc.tuple(fc.nat(500), fc.string({ unit: "grapheme", maxLength: 2 })), {
    maxLength: 300,
    size: "max",
  });
  await fc.assert(
    fc.asyncProperty(fc.array(changes, { maxLength: 4 }), async (rounds) => {
      const [encoded, plain] = [createEncodedRows(), new Map()];
      for (const round of rounds) {
        for (const [id, text] of round)
          for (const rows of [encoded, plain]) rows.set(id, { id, text });
        const json = `[${Buffer.concat(encoded.pieces()).toString()}]`;
        expect(json).toBe(JSON.stringify([...plain.values()]));
      }
    }),
    { numRuns: 30 },
  );
});
