// Every route and socket event, fed input that is generated from its own schema and then spoiled.
import { clientEventSchemas, routes } from "@voice-chat/protocol/api";
import { cleanFileName } from "@voice-chat/protocol/uploads";
import { keyPairOf, newSecretKey } from "@voice-chat/sdk/encryption/keyPair";
import * as fc from "fast-check";
import { afterAll, expect, test, vi } from "vitest";
import { z } from "zod";

import { installBot } from "./testing/bots.ts";
import { startInstance } from "./testing/instance.ts";
import { createCommunity, grantRole, say, TEST_PASSWORD } from "./testing/people.ts";

const RUNS = Number(process.env.FUZZ_RUNS ?? 30);

const instance = await startInstance();
afterAll(instance.close);

const NASTY_TEXT = [
  "",
  " ",
  "\0",
  "a\0b",
  "\ud800",
  "%",
  "'; --",
  "__proto__",
  "../..",
  "<b>",
  "9".repeat(30),
  "é".repeat(5000),
];
const NASTY_NUMBERS = [0, -1, 1.5, 2 ** 31, 2 ** 53 - 1, 1e308];

/** A fresh server with things in it, and their ids by the names that the API gives them. */
async function createWorld() {
  const [owner, member] = [await instance.signUp(), await instance.signUp()];
  const { server, text, voice, inviteCode } = await createCommunity(owner, member);
  const message = await say(owner, text, "hello");
  const dm = await owner.call("POST /dms", { body: { memberIds: [member.id] } });
  const role = await grantRole(owner, server.id, member, 8);
  const { url } = await owner.uploadFile("file");
  const bot = await installBot(owner, server.id, [{ name: "roll", needsVoice: true }]);
  const call = await member.call("POST /calls", { body: { dmId: dm.id, type: "voice" } });
  const known = [
    [/bot/i, [bot.id]],
    [/^call/i, [call.id]],
    [/^color/, ["#3fa"]],
    [/emoji$/, ["👍", ":none:"]],
    [/^text/, ["/timeout @Player 10m", "/ban @Dice", "/unban @Dice", "/roll #General"]],
    [/nonce/i, ["once", "twice"]],
    [/password/, [TEST_PASSWORD]],
    [/publicKey/, [keyPairOf(newSecretKey()).publicKey]],
    [/^languages/, ["en"]],
    [/server|listing/i, [server.id]],
    [/channel/i, [text.id, voice.id]],
    [/message|reply|before|after|around/i, [message.id]],
    [/^dm/i, [dm.id]],
    [/role/i, [role.id]],
    [/user|target|member|ids/i, [member.id, owner.id]],
    [/invite|code/i, [inviteCode]],
    [/url|attachment/i, [url]],
    [/mod|action/i, ["timeout", "untimeout", "ban", "unban"]],
    [/email/i, ["someone@example.com"]],
  ];
  return {
    owner,
    idsFor: (name) => known.flatMap(([pattern, ids]) => (pattern.test(name) ? ids : [])),
  };
}

const junk = fc.oneof(
  fc.constantFrom(...NASTY_TEXT, ...NASTY_NUMBERS, null),
  fc.jsonValue({ maxDepth: 2 }),
);

/** Mostly fits the schema, so that it gets past validation and into the handler. */
function valuesFor(schema, name, idsFor) {
  const nested = (inner, innerName = name) => valuesFor(inner, innerName, idsFor);
  const fitting = () => {
    const choices = schema.anyOf ?? schema.oneOf;
    if (choices) return fc.oneof(...choices.map((choice) => nested(choice)));
    if (schema.enum || "const" in schema)
      return fc.constantFrom(...(schema.enum ?? [schema.const]));
    if (schema.type === "array") return fc.array(nested(schema.items ?? {}), { maxLength: 3 });
    if (schema.type === "object") {
      const fields = Object.entries(schema.properties ?? {}).map(([key, field]) => [
        key,
        nested(field, key),
      ]);
      return fc.record(Object.fromEntries(fields), { requiredKeys: schema.required ?? [] });
    }
    if (schema.type === "boolean") return fc.boolean();
    if (/integer|number/.test(schema.type))
      return fc.oneof(fc.nat(100), fc.constantFrom(...NASTY_NUMBERS));
    const ids = idsFor(name);
    if (ids.length > 0) return fc.constantFrom(...ids);
    return fc.oneof(
      fc.lorem({ maxCount: 3 }),
      fc.string({ unit: "binary" }),
      fc.constantFrom(...NASTY_TEXT),
    );
  };
  return fc.oneof({ weight: 7, arbitrary: fitting() }, { weight: 1, arbitrary: junk });
}

function inputFor(schema, idsFor) {
  if (!schema) return fc.constant(undefined);
  return valuesFor(z.toJSONSchema(schema, { io: "input", unrepresentable: "any" }), "", idsFor);
}

const asText = (value) =>
  (typeof value === "string" ? value : JSON.stringify(value)).toWellFormed();

test.for(Object.keys(routes))("%s never fails on the server's side", async (key) => {
  const { owner, idsFor } = await createWorld();
  const [method, pattern] = key.split(" ");
  const parts = pattern.split("/");
  const segments = parts.map((part, at) =>
    part.startsWith(":")
      ? valuesFor({ type: "string" }, part === ":id" ? parts[at - 1] : part, idsFor).map((value) =>
          encodeURIComponent(asText(value).slice(0, 200)),
        )
      : fc.constant(part),
  );
  const request = fc.tuple(
    fc.tuple(...segments),
    inputFor(routes[key].query, idsFor),
    inputFor(routes[key].body, idsFor),
  );
  await fc.assert(
    fc.asyncProperty(request, async ([path, query, body]) => {
      const search = Object.entries(Object(query)).map(([name, value]) => [
        name,
        asText(value).slice(0, 500),
      ]);
      const answer = await fetch(
        `${instance.origin}${path.join("/")}?${new URLSearchParams(search.slice(0, 8)).toString()}`,
        {
          method,
          headers: { authorization: `Bearer ${owner.token}`, "content-type": "application/json" },
          body: JSON.stringify(body),
        },
      );
      expect({ failed: answer.status >= 500, text: await answer.text() }).toMatchObject({
        failed: false,
      });
    }),
    { numRuns: RUNS },
  );
});

test.for(Object.keys(clientEventSchemas))(
  "%s is always answered, and never fails",
  async (event) => {
    const { owner, idsFor } = await createWorld();
    const { socket } = await owner.connect();
    await fc.assert(
      fc.asyncProperty(inputFor(clientEventSchemas[event].payload, idsFor), async (payload) => {
        expect(await socket.timeout(10_000).emitWithAck(event, payload)).not.toMatchObject({
          code: "internal",
        });
      }),
      { numRuns: RUNS },
    );
  },
);

test("text far past its limit is refused before it is normalised", async () => {
  // Putting these marks in order takes ten seconds, and no voice is relayed meanwhile.
  const marks = "a" + "\u0301".repeat(60_000) + "\u0316".repeat(60_000);
  const person = await instance.signUp();
  using normalize = vi.spyOn(String.prototype, "normalize");
  const refusals = [
    ["POST /auth/login", { email: marks, password: "x" }, "too long"],
    ["POST /auth/login", { email: "a@b", password: marks }, "at most 256"],
    ["POST /servers", { name: marks }, "at most 100"],
    ["POST /bots", { name: "Dice", commands: [{ name: marks }] }, "1 to 32"],
  ];
  normalize.mockImplementation(function () {
    return this;
  });
  for (const [route, body, reason] of refusals) {
    await expect(person.call(route, { body })).rejects.toThrow(reason);
  }
  cleanFileName(marks);
  expect(Math.max(...normalize.mock.contexts.map(({ length }) => length))).toBeLessThan(5000);
});
