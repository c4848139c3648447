import { DAY } from "@voice-chat/protocol/limits";
import { PERMISSION } from "@voice-chat/protocol/permissions";
import * as fc from "fast-check";
import { afterAll, expect, test } from "vitest";

import { startInstance } from "../../testing/instance.ts";
import { outcome } from "../../testing/outcome.ts";
import { createCommunity, grantRole, TEST_PASSWORD } from "../../testing/people.ts";

const instance = await startInstance();
afterAll(instance.close);

const join = (person, code) => person.call("POST /invites/:code/join", { params: { code } });
const preview = (person, code) => person.call("GET /invites/:code", { params: { code } });

async function setUp(form = {}, on = instance) {
  const owner = await on.signUp("Owner");
  const { server, voice } = await createCommunity(owner);
  const params = { id: server.id };
  const invite = (body) => owner.call("POST /servers/:id/invites", { params, body });
  const { code, url } = await invite(form);
  const listed = async () =>
    (await owner.call("GET /servers/:id/invites", { params })).find((each) => each.code === code);
  const moderate = (action, target) =>
    owner.call("POST /mod/:action", {
      params: { action },
      body: { serverId: server.id, targetId: target.id },
    });
  return { owner, server, voice, params, invite, code, url, listed, moderate };
}

test("a new invite has a readable code, lasts seven days and has no use limit", async () => {
  const { code, url, listed } = await setUp();
  expect(code).toMatch(/^[2-9A-HJKMNP-Z]{8}$/);
  expect(url).toBe(`${instance.origin}/invite/${code}`);
  const { createdAt, expiresAt, maxUses } = await listed();
  expect(Date.parse(expiresAt) - Date.parse(createdAt)).toBe(7 * DAY);
  expect(maxUses).toBeNull();
});

test("the preview works signed out and in any case, and names the channel", async () => {
  const { owner, invite, voice } = await setUp();
  const { code } = await invite({ channelId: voice.id });
  await owner.connect();
  await expect
    .poll(() => preview(instance.anonymous, ` ${code.toLowerCase()} `))
    .toMatchObject({
      server: { name: "Raid Night", memberCount: 1, onlineCount: 1 },
      inviter: { displayName: "Owner" },
      channel: { id: voice.id, type: "voice" },
      isMember: false,
    });
});

test("fifty accounts redeem a one-use link at once: one gets in", async () => {
  const { owner, params, code, listed } = await setUp({ maxUses: 1 });
  const people = await Promise.all(Array.from({ length: 50 }, () => instance.signUp()));
  const outcomes = await Promise.all(people.map((person) => outcome(join(person, code))));
  expect(outcomes.toSorted((a, b) => a.localeCompare(b))).toEqual([
    ...Array(49).fill("invite_used_up"),
    "ok",
  ]);
  expect((await listed()).uses).toBe(1);
  expect((await owner.call("GET /servers/:id/headcount", { params })).memberCount).toBe(2);
});

test("previews, a double tap and a member's return spend nothing", async () => {
  const { owner, server, code, listed } = await setUp({ maxUses: 1 });
  const friend = await instance.signUp();
  await preview(instance.anonymous, code);
  await join(owner, code);
  expect((await listed()).uses).toBe(0);

  const taps = await Promise.all([join(friend, code), join(friend, code)]);
  expect(taps.map(({ id }) => id)).toEqual([server.id, server.id]);
  expect((await preview(friend, code)).isMember).toBe(true);
  expect((await listed()).uses).toBe(1);
  expect(await owner.call("GET /invites/:code/uses", { params: { code } })).toMatchObject([
    { userId: friend.id },
  ]);
});

test("refusals come in order: banned, revoked, expired, used up", async () => {
  const { owner, code, moderate } = await setUp({ maxUses: 1, expiresInSec: 1800 });
  const late = await instance.signUp();
  const both = async () => [await outcome(preview(late, code)), await outcome(join(late, code))];
  await join(await instance.signUp(), code);
  expect(await both()).toEqual(["invite_used_up", "invite_used_up"]);
  instance.clock.advance(1800 * 1000);
  expect(await both()).toEqual(["invite_expired", "invite_expired"]);
  await owner.call("DELETE /invites/:code", { params: { code } });
  expect(await both()).toEqual(["invite_revoked", "invite_revoked"]);
  await moderate("ban", late);
  expect(await both()).toEqual(["banned", "banned"]);
  expect(await outcome(join(late, "22222222"))).toBe("not_found");
});

test("asking again reuses the link until it is old, spent or of another kind", async () => {
  const { invite } = await setUp();
  const form = { reuse: true, maxUses: 5, expiresInSec: 3600 };
  const { code } = await invite(form);
  expect((await invite(form)).code).toBe(code);
  expect((await invite({ ...form, maxUses: 6 })).code).not.toBe(code);
  await join(await instance.signUp(), code);
  const next = await invite(form);
  expect(next.code).not.toBe(code);
  instance.clock.advance(1800 * 1000);
  expect((await invite(form)).code).not.toBe(next.code);
});

test("members invite only when allowed, and manage only their own invites", async () => {
  const { owner, server, params, code } = await setUp();
  const member = await instance.signUp();
  await join(member, code);
  expect(await outcome(member.call("POST /servers/:id/invites", { params }))).toBe("forbidden");
  await grantRole(owner, server.id, member, PERMISSION.create_invite);
  const own = await member.call("POST /servers/:id/invites", { params });
  expect(await member.call("GET /servers/:id/invites", { params })).toEqual([own]);
  expect(await outcome(member.call("DELETE /invites/:code", { params: { code } }))).toBe(
    "forbidden",
  );
  expect(await outcome(member.call("DELETE /invites/:code", { params: own }))).toBe("ok");
});

test("the list pages through every invite once", async () => {
  const { owner, params, invite } = await setUp();
  await Promise.all([invite({}), invite({}), invite({})]);
  const page = (query) => owner.call("GET /servers/:id/invites", { params, query });
  const first = await page({ limit: 3 });
  expect([...first, ...(await page({ before: first[2].code }))]).toEqual(await page({}));
});

test("no order of joins, leaves, kicks and revokes admits more than maxUses", async () => {
  const { owner, params, invite, moderate } = await setUp();
  const people = await Promise.all(Array.from({ length: 5 }, () => instance.signUp()));
  const step = fc.tuple(
    fc.constantFrom("join", "join", "join", "leave", "kick", "revoke"),
    fc.nat(4),
  );
  const waves = fc.array(fc.array(step, { maxLength: 6 }), { minLength: 1, maxLength: 4 });
  const property = fc.asyncProperty(
    fc.integer({ min: 1, max: 4 }),
    waves,
    async (maxUses, plan) => {
      await Promise.allSettled(people.map((person) => moderate("kick", person)));
      const { code } = await invite({ maxUses });
      const actions = {
        join: (person) => join(person, code),
        leave: (person) => person.call("DELETE /servers/:id/members/me", { params }),
        kick: (person) => moderate("kick", person),
        revoke: () => owner.call("DELETE /invites/:code", { params: { code } }),
      };
      let departed = 0;
      for (const wave of plan) {
        const results = await Promise.all(
          wave.map(([name, who]) => outcome(actions[name](people[who]))),
        );
        expect(results).not.toContain("internal");
        departed += wave.filter(
          ([name], i) => /leave|kick/.test(name) && results[i] === "ok",
        ).length;
      }
      const { memberCount } = await owner.call("GET /servers/:id/headcount", { params });
      const [{ uses }] = await owner.call("GET /servers/:id/invites", { params });
      expect(memberCount - 1 + departed).toBe(uses);
      expect(uses).toBeLessThanOrEqual(maxUses);
    },
  );
  await fc.assert(property, { numRuns: 25 });
});

test("links use PUBLIC_URL, else the address that the browser is on", async () => {
  const { owner, params } = await setUp();
  const answer = await fetch(`${instance.origin}/servers/${params.id}/invites`, {
    method: "POST",
    headers: { authorization: `Bearer ${owner.token}`, origin: "https://chat.example.com:8443" },
  });
  expect((await answer.json()).url).toMatch(/^https:\/\/chat\.example\.com:8443\/invite\//);

  await using named = await startInstance({ PUBLIC_URL: "https://Chat.Example.com/" });
  expect((await setUp({}, named)).url).toMatch(/^https:\/\/chat\.example\.com\/invite\//);
});

test("with SIGNUP=invite the first account is free, and each later one spends a use", async () => {
  await using closed = await startInstance({ SIGNUP: "invite" });
  const { code, listed } = await setUp({ maxUses: 1 }, closed);
  const signUp = (email, inviteCode) =>
    closed.anonymous.call("POST /auth/signup", {
      body: { email, password: TEST_PASSWORD, displayName: "New", inviteCode },
    });
  expect(await outcome(signUp("a@example.com"))).toBe("invite_required");
  expect(await outcome(signUp("a@example.com", code))).toBe("ok");
  expect(await outcome(signUp("b@example.com", code))).toBe("invite_used_up");
  expect((await listed()).uses).toBe(1);
  const body = { email: "b@example.com", password: TEST_PASSWORD };
  expect(await outcome(closed.anonymous.call("POST /auth/login", { body }))).toBe(
    "invalid_credentials",
  );
});

test("guessing codes is stopped, for right guesses too", async () => {
  await using limited = await startInstance({ RATE_LIMITS: "on" });
  const { code } = await setUp({}, limited);
  for (let guess = 0; guess < 200; guess++) await outcome(preview(limited.anonymous, "22222222"));
  expect(await outcome(preview(limited.anonymous, code))).toBe("rate_limited");
});
