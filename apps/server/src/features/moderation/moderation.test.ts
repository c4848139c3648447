import { MINUTE, TIMEOUT_SEC } from "@voice-chat/protocol/limits";
import { PERMISSION } from "@voice-chat/protocol/permissions";
import { afterAll, expect, test } from "vitest";

import { runCommand } from "../../testing/bots.ts";
import { startInstance } from "../../testing/instance.ts";
import { outcome } from "../../testing/outcome.ts";
import { createCommunity, grantRole, say } from "../../testing/people.ts";

const instance = await startInstance();
afterAll(instance.close);

const MODERATOR = PERMISSION.timeout | PERMISSION.kick | PERMISSION.ban;

async function setUp(...names) {
  const [owner, mod, ...members] = await Promise.all(["Ana", "Mo", ...names].map(instance.signUp));
  const { server, text, inviteCode } = await createCommunity(owner, mod, ...members);
  const params = { id: server.id };
  return {
    owner,
    mod,
    members,
    text,
    params,
    role: await grantRole(owner, server.id, mod, MODERATOR),
    run: (line, picked) => runCommand(mod, text, line, picked),
    moderate: (by, action, target, more) =>
      by.call("POST /mod/:action", {
        params: { action },
        body: { serverId: server.id, targetId: target.id, ...more },
      }),
    join: (person) => person.call("POST /invites/:code/join", { params: { code: inviteCode } }),
    log: (query) => owner.call("GET /servers/:id/mod-log", { params, query }),
    commandsOf: async (person) =>
      (await person.call("GET /servers/:id/commands", { params })).map(({ name }) => name),
  };
}

test("each member is offered the commands of their role, and refused the others", async () => {
  const { owner, mod, members, params, text, commandsOf } = await setUp("Guest", "Bouncer");
  const [guest, bouncer] = members;
  await grantRole(owner, params.id, bouncer, PERMISSION.kick);
  expect(await commandsOf(guest)).toEqual(["help", "cat"]);
  expect(await commandsOf(bouncer)).toEqual(["kick", "help", "cat"]);
  expect(await commandsOf(mod)).toEqual("timeout untimeout kick ban unban help cat".split(" "));
  expect(await outcome(runCommand(bouncer, text, "/ban @Guest"))).toBe("forbidden");
});

test("a timeout finds the longest name, survives leaving and a restart, and runs out", async () => {
  const { members, params, text, run, join, log, commandsOf } = await setUp("Sam", "Sam Lee");
  const [sam, samLee] = members;
  const { notice } = await run("/timeout @Sam Lee 10m too loud");
  expect(notice).toBe("You timed out Sam Lee for 10 minutes");
  expect(await log()).toMatchObject([
    { targetId: samLee.id, durationSec: 600, reason: "too loud" },
  ]);
  expect(await outcome(say(sam, text, "hi"))).toBe("ok");
  expect(await commandsOf(samLee)).toEqual([]);

  await samLee.call("DELETE /servers/:id/members/me", { params });
  await join(samLee);
  // Leaving and joining again is no way of writing in the channel either.
  expect((await sam.call("GET /channels/:id/messages", { params: text })).at(-1).body).toBe("hi");
  await instance.restart();
  await expect.poll(() => outcome(samLee.call("GET /me"))).toBe("ok");
  instance.clock.advance(9 * MINUTE);
  expect(await outcome(say(samLee, text, "hi"))).toBe("timeout");
  instance.clock.advance(MINUTE);
  expect(await outcome(say(samLee, text, "hi"))).toBe("ok");
});

test("a timeout lasts from 60 s to 28 days, and can be lifted once", async () => {
  const { mod, members, text, run, moderate } = await setUp("Sam");
  const [sam] = members;
  for (const durationSec of [undefined, TIMEOUT_SEC.min - 1, TIMEOUT_SEC.max + 1]) {
    expect(await outcome(moderate(mod, "timeout", sam, { durationSec }))).toBe("bad_request");
  }
  await run("/timeout sam 60s");
  await run("/timeout sam 28 days");
  await run("/untimeout @Sam");
  expect(await outcome(say(sam, text, "hi"))).toBe("ok");
  expect(await outcome(run("/untimeout @Sam"))).toBe("conflict");
});

test("a mistaken command says what is wrong, and does nothing", async () => {
  const { run, log } = await setUp("Sam");
  const mistakes = {
    "/timeout": "Name a member. Type /timeout @name 10m reason",
    "/timeout @Sam": "Say for how long",
    "/timeout @Sam 59s": "from 60 seconds to 28 days",
    "/timeout @Sam 999999999 weeks": "from 60 seconds to 28 days",
    "/kick @Samuel": "Nobody here has that name",
    "/unban @Sam": "not banned",
    [`/ban @Sam ${"x".repeat(513)}`]: "at most 512 characters",
    "/bna @Sam": "There is no /bna command",
    "ban @Sam": "starts with /",
  };
  for (const [line, reason] of Object.entries(mistakes)) {
    await expect(run(line)).rejects.toThrow(reason);
  }
  expect(await log()).toEqual([]);
});

test("a name that two members share is refused until one is picked", async () => {
  const { members, run, log } = await setUp("Sam", "Sam Lee", "Sam Lee");
  const [, first, second] = members;
  await expect(run("/ban @Sam Lee")).rejects.toThrow("2 people are named Sam Lee");
  expect(await log()).toEqual([]);
  await run("/ban @Sam Lee", [second.id]);
  expect(await outcome(run("/ban @Sam Lee", [second.id]))).toBe("conflict");
  await run("/unban @Sam Lee");
  await run("/kick @Sam Lee");
  expect((await log()).map(({ targetId }) => targetId)).toEqual([first.id, second.id, second.id]);
});

test("repeating a ban does not fall on a member with a shorter name", async () => {
  const { run } = await setUp("Sam", "Sam Lee");
  await run("/ban @Sam Lee");
  await expect(run("/ban @Sam Lee")).rejects.toThrow("already banned");
});

test("a ban finds someone who has left, and not a member with a shorter name", async () => {
  const { members, params, run, log } = await setUp("Sam", "Sam Lee");
  await members[1].call("DELETE /servers/:id/members/me", { params });
  await expect(run("/kick @Sam Lee")).rejects.toThrow("not a member");
  await run("/ban @Sam Lee");
  expect(await log()).toMatchObject([{ targetId: members[1].id, reason: null }]);
});

test("the kicked may come back, the banned not until unbanned, and the log keeps it all", async () => {
  const { mod, members, params, run, join, log } = await setUp("Sam");
  const [sam] = members;
  const listener = await sam.connect();
  await run("/kick @Sam");
  expect(await outcome(join(sam))).toBe("ok");
  await run("/ban @Sam: spam");
  expect(await outcome(join(sam))).toBe("banned");
  await expect
    .poll(() => listener.heard("server:remove").map(({ reason }) => reason))
    .toEqual(["kicked", "banned"]);
  const bans = (q) => mod.call("GET /servers/:id/bans", { params, query: { q } });
  expect(await bans("SA")).toMatchObject([{ user: { displayName: "Sam" }, reason: "spam" }]);
  expect(await bans("other")).toEqual([]);

  await run("/unban @Sam");
  expect(await outcome(join(sam))).toBe("ok");
  const [latest] = await log({ limit: 1 });
  expect(latest).toMatchObject({ action: "unban", byId: mod.id });
  expect(await log({ before: latest.id })).toMatchObject([{ action: "ban" }, { action: "kick" }]);
});

test("nobody moderates themselves, an equal or the owner, nor while timed out", async () => {
  const { owner, mod, members, params, role, moderate, log } = await setUp("Equal", "Guest");
  const [equal, guest] = members;
  await owner.call("PUT /servers/:id/members/:userId/roles", {
    params: { ...params, userId: equal.id },
    body: { roleIds: [role.id] },
  });
  const span = { durationSec: 600 };
  for (const action of ["timeout", "untimeout", "kick", "ban"]) {
    for (const target of [mod, equal, owner]) {
      expect(await outcome(moderate(mod, action, target, span))).toBe("forbidden");
    }
    expect(await outcome(moderate(owner, action, owner, span))).toBe("forbidden");
  }
  await moderate(owner, "timeout", mod, span);
  expect(await outcome(moderate(mod, "untimeout", mod))).toBe("timeout");
  expect(await outcome(moderate(mod, "kick", guest))).toBe("timeout");
  expect(await log()).toHaveLength(1);
});
