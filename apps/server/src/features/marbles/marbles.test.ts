import { CLAN_MEMBERS, SECOND } from "@voice-chat/protocol/limits";
import { marbleRoutes } from "@voice-chat/protocol/marbles";
import { ALL_TILES, wildGarrison } from "@voice-chat/rules/marbles/grid";
import { createApi } from "@voice-chat/sdk/api";
import { connect } from "@voice-chat/sdk/connect";
import { afterEach, beforeEach, expect, test } from "vitest";

import { startInstance } from "../../testing/instance.ts";
import { setPosition } from "../../testing/marbles.ts";
import { listen } from "../../testing/people.ts";

let instance, ann, bob;
beforeEach(async () => {
  instance = await startInstance();
  [ann, bob] = await Promise.all([instance.signUp("Ann"), instance.signUp("Bob")]);
});
afterEach(() => instance.close());

const me = (person) => person.call("GET /marbles/me");
const order = (person, kind, body) => person.call(`POST /marbles/${kind}`, { body });
const give = (person, position) => setPosition(instance.app, person.id, position);
const tile = async (id) =>
  (await ann.call("GET /marbles/map")).tiles.find((each) => each.id === id);
const setClan = (person, clanId) => person.call("PUT /marbles/me/clan", { body: { clanId } });

test("a minute from the first visit gives four marbles, polled or not", async () => {
  instance.clock.advance(3600 * SECOND);
  expect(await me(ann)).toMatchObject({ marbles: 0, territory: [expect.any(Number)] });
  await me(bob);
  for (const seconds of [7, 7, 14, 1, 13, 14, 4]) {
    instance.clock.advance(seconds * SECOND);
    await me(ann);
    await ann.call("PATCH /marbles/me", { body: { hatId: null } });
  }
  expect([(await me(ann)).marbles, (await me(bob)).marbles]).toEqual([4, 4]);
});

test("opening the game on many devices at once grants one tile and one garrison", async () => {
  await Promise.all(Array.from({ length: 8 }, () => me(ann)));
  expect((await ann.call("GET /marbles/map")).tiles).toMatchObject([
    { ownerId: ann.id, garrison: 10 },
  ]);
});

test("muster, attack and move change the map, which survives a restart", async () => {
  await give(ann, { marbles: 6, garrisons: { 0: 4 } });
  expect((await order(ann, "muster", { to: 0, count: 6 })).me.marbles).toBe(0);
  const { me: after, change } = await order(ann, "attack", { from: 0, to: 1, count: 9 });
  expect(change.battle).toMatchObject({
    won: true,
    attackersLost: wildGarrison(1),
    defenderId: null,
  });
  expect(after).toMatchObject({
    territory: [0, 1],
    feats: { tilesTaken: 1, mostTiles: 2, mustered: 6 },
  });
  await order(ann, "move", { from: 1, to: 0, count: 2 });
  await instance.restart();
  expect([(await tile(0)).garrison, (await tile(1)).garrison]).toEqual([3, 7 - wildGarrison(1)]);
});

test("orders against the rules are refused with the reason, and change nothing", async () => {
  await give(ann, { garrisons: { 0: 5, 9: 1 } });
  await give(bob, { garrisons: { 1: 5 } });
  const before = await ann.call("GET /marbles/map");
  for (const [kind, body, reason] of [
    ["muster", { to: 0, count: 1000 }, "reserve has too few"],
    ["muster", { to: 1, count: 1 }, "not yours"],
    ["muster", { to: 0, count: -1 }, "at least one"],
    ["move", { from: 0, to: 0, count: 1 }, "different tiles"],
    ["move", { from: 1, to: 0, count: 1 }, "not yours"],
    ["move", { from: 0, to: 9, count: 6 }, "too few"],
    ["move", { from: 0, to: 9, count: 0.5 }, "count"],
    ["attack", { from: 1, to: 2, count: 1 }, "not yours"],
    ["attack", { from: 0, to: 9, count: 1 }, "already yours"],
    ["attack", { from: 0, to: 2, count: 1 }, "out of reach"],
    ["attack", { from: 0, to: 1, count: 6 }, "too few"],
    ["attack", { from: 0, to: 4096, count: 1 }, "to"],
  ]) {
    await expect(order(ann, kind, body)).rejects.toThrow(reason);
  }
  expect(await ann.call("GET /marbles/map")).toEqual(before);
});

test("a hat is refused until it is earned, and then decides a battle", async () => {
  await give(ann, { marbles: 4, garrisons: { 0: 0 } });
  await give(bob, { garrisons: { 1: 9 } });
  const wear = () => ann.call("PATCH /marbles/me", { body: { hatId: "beanie" } });
  await expect(wear()).rejects.toThrow("Muster 4 marbles");
  await order(ann, "muster", { to: 0, count: 4 });
  await wear();
  const { change } = await order(bob, "attack", { from: 1, to: 0, count: 9 });
  expect(change.battle).toMatchObject({ won: false, attack: 9, defence: 9 });
  expect((await me(ann)).feats.attacksHeld).toBe(1);
});

test("a player who loses their last tile gets an empty one", async () => {
  await give(ann, { garrisons: { 0: 1 } });
  await give(bob, { garrisons: { 1: 9 } });
  await order(bob, "attack", { from: 1, to: 0, count: 9 });
  expect(await tile(0)).toMatchObject({ ownerId: bob.id, garrison: 8 });
  expect(await tile((await me(ann)).territory[0])).toMatchObject({ ownerId: ann.id, garrison: 0 });
});

test("on a full map a newcomer gets the largest holder's weakest tile", async () => {
  await give(ann, { garrisons: ALL_TILES.map((id) => (id === 77 ? 2000 : 5000)) });
  await give(bob, { garrisons: { 5: 1 } });
  expect((await me(await instance.signUp())).territory).toEqual([77]);
  expect((await me(ann)).marbles).toBeGreaterThanOrEqual(2000);
});

test("only connections that watch hear moves and ticks", async () => {
  const [watching, left, away] = await Promise.all([bob.connect(), bob.connect(), bob.connect()]);
  await watching.request("marbles:watch", {});
  await left.request("marbles:watch", {});
  await left.request("marbles:unwatch", {});
  await me(ann);
  instance.clock.advance(15 * SECOND);
  await expect.poll(() => watching.heard("marbles:tick")[0]?.marbles).toBe(1);
  expect(watching.heard("marbles:change").at(-1).tiles).toMatchObject([{ ownerId: ann.id }]);
  for (const other of [left, away]) {
    await other.request("presence:active", {});
    expect([...other.heard("marbles:change"), ...other.heard("marbles:tick")]).toEqual([]);
  }
});

test("clan mates are safe from each other, and a clan ends with its last member", async () => {
  await give(ann, { garrisons: { 0: 9 } });
  await give(bob, { garrisons: { 1: 1 } });
  const { clanId } = (await order(ann, "clans", { name: "  Café  Crew " })).me;
  await expect(order(bob, "clans", { name: "CAFE CREW" })).rejects.toThrow("has that name");
  await setClan(bob, clanId);
  expect(await bob.call("GET /marbles/clans")).toMatchObject([
    { name: "Café Crew", memberIds: { length: 2 } },
  ]);
  await expect(order(ann, "attack", { from: 0, to: 1, count: 9 })).rejects.toThrow("clan mate");
  await setClan(ann, null);
  expect((await order(ann, "attack", { from: 0, to: 1, count: 9 })).change.battle.won).toBe(true);
  await setClan(bob, null);
  await expect(setClan(ann, clanId)).rejects.toThrow("no longer exists");
  await order(ann, "clans", { name: "Café Crew" });
});

test("a rush for a clan fills it and no more", async () => {
  const { clanId } = (await order(ann, "clans", { name: "Crew" })).me;
  const crowd = await Promise.all(
    Array.from({ length: CLAN_MEMBERS + 2 }, () => instance.signUp()),
  );
  await Promise.allSettled(crowd.map((person) => setClan(person, clanId)));
  expect((await ann.call("GET /marbles/clans"))[0].memberIds).toHaveLength(CLAN_MEMBERS);
});

test("a bot can read the map and the clans, and is refused everything else", async () => {
  const { token } = await ann.call("POST /bots", { body: { name: "Dice" } });
  const bot = createApi({ origin: instance.origin, token });
  const reads = ["GET /marbles/map", "GET /marbles/clans"];
  const body = { from: 0, to: 1, count: 1, name: "Robots", clanId: null };
  const refusal = { code: "forbidden", message: "Bots cannot play." };
  for (const route of Object.keys(marbleRoutes).filter((each) => !reads.includes(each))) {
    await expect(bot.call(route, { body })).rejects.toMatchObject(refusal);
  }
  expect(await Promise.all(reads.map((route) => bot.call(route)))).toEqual([
    { version: 0, tiles: [], players: [] },
    [],
  ]);

  const line = await listen(connect({ origin: instance.origin, token }));
  await expect(line.request("marbles:watch", {})).rejects.toMatchObject(refusal);
  await me(ann);
  // Its answer comes after any event that was sent before it.
  await line.request("presence:active", {});
  expect(line.heard("marbles:change")).toEqual([]);
  line.close();
});
