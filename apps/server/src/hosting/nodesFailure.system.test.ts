import { SECOND } from "@voice-chat/protocol/limits";
import { Redis } from "ioredis";
import { expect, onTestFinished, test } from "vitest";

import { freePort } from "../testing/freePort.ts";
import { startInstance } from "../testing/instance.ts";
import { prepareNodes } from "../testing/nodes.ts";
import { outcome } from "../testing/outcome.ts";
import { createCommunity, say, signUpPerson } from "../testing/people.ts";
import { createTestDatabase } from "../testing/postgres.ts";
import { joinVoice } from "../testing/voice.ts";

const WITHIN_A_LEASE = { timeout: 20 * SECOND };

/** Ana is in voice on the first node. Ben is on the second, and falls back to the first. */
async function setUp() {
  const nodes = await prepareNodes();
  onTestFinished(() => nodes[Symbol.asyncDispose]());
  const [one, two] = await Promise.all([nodes.add(), nodes.add()]);
  const people = await Promise.all(["Ana", "Ben", "Cai"].map((n) => signUpPerson(one.origin, n)));
  const community = await createCommunity(...people);
  async function join(origin, person) {
    const device = await joinVoice(origin, person, { channelId: community.voice.id });
    onTestFinished(device.close);
    return device;
  }
  const ana = await join(one.origin, people[0]);
  const ben = await join(await nodes.balance(two, one), people[1]);
  const isOnline = ({ id }) =>
    ana.connection
      .heard("presence:update")
      .findLast(({ online, offline }) => [...online, ...offline].includes(id))
      ?.online.includes(id);
  return { nodes, one, two, people, join, ana, ben, isOnline, ...community };
}

/** Keeps saying it until it is heard. */
function reaches(from, to, text, options) {
  return expect.poll(() => (from.say(text), to.heard()), options).toContain(text);
}

test("a killed node loses no acknowledged message, and its people are back within 5 s", async () => {
  const { nodes, two, people, join, ana, ben, isOnline, text } = await setUp();
  // Cai has no other node to go to.
  const cai = await join(two.origin, people[2]);
  await ben.update({ streaming: true });
  await expect.poll(() => outcome(ana.link.watch(ben.id, "screen"))).toBe("ok");
  await expect.poll(() => isOnline(cai)).toBe(true);

  const acknowledged = [];
  const writer = nodes.via(two, people[1]);
  const writing = Array.from({ length: 4 }, async () => {
    for (let open = true; open;) {
      const sending = say(writer, text, "hello").then(({ id }) => acknowledged.push(id));
      open = (await outcome(sending)) === "ok";
    }
  });
  await expect.poll(() => acknowledged.length).toBeGreaterThan(40);
  await two.stop("SIGKILL");
  await reaches(ben, ana, "back again", { timeout: 5 * SECOND });
  await reaches(ana, ben, "welcome");
  await expect.poll(() => (ben.show(), ana.pictures.length)).toBeGreaterThan(0);

  await Promise.all(writing);
  const stored = [];
  for (let page = [{}]; page.length > 0; stored.push(...page.map(({ id }) => id))) {
    const query = { before: page[0].id, limit: 100 };
    page = await people[0].call("GET /channels/:id/messages", { params: text, query });
  }
  expect(stored).toEqual(expect.arrayContaining(acknowledged));

  await expect
    .poll(() => ana.connection.heard("voice:leave"), WITHIN_A_LEASE)
    .toMatchObject([{ userId: cai.id, reason: "dropped" }]);
  await expect.poll(() => isOnline(cai)).toBe(false);
  await expect.poll(() => isOnline(ben)).toBe(true);
});

test("a node that froze for longer than its lease comes back", { timeout: 60_000 }, async () => {
  const { nodes, two, people, ana, ben, isOnline } = await setUp();
  const cai = nodes.via(two, people[2]);
  await cai.connect();
  await expect.poll(() => isOnline(cai)).toBe(true);
  process.kill(two.child.pid, "SIGSTOP");
  try {
    await expect.poll(() => isOnline(cai), WITHIN_A_LEASE).toBe(false);
  } finally {
    process.kill(two.child.pid, "SIGCONT");
  }
  await expect.poll(() => isOnline(cai), WITHIN_A_LEASE).toBe(true);
  await reaches(ben, ana, "thawed", WITHIN_A_LEASE);
  await reaches(ana, ben, "welcome");
});

test("without Redis a node serves nobody, and recovers with it", { timeout: 60_000 }, async () => {
  const { nodes, one, people, ana, ben, text } = await setUp();
  await nodes.stopRedis();
  await expect.poll(async () => (await fetch(`${one.origin}/health`)).status).toBe(503);
  await expect.poll(() => ben.status().phase).toBe("reconnecting");

  await nodes.startRedis();
  await reaches(ben, ana, "mended", WITHIN_A_LEASE);
  await reaches(ana, ben, "so it is");
  await say(people[0], text, "and chat");
  await expect.poll(() => ben.connection.heard("message:new").at(-1)?.body).toBe("and chat");

  await nodes.stopRedis();
  await one.stop();
  expect(one.child.exitCode).toBe(0);
});

test("a Redis that is full, or falls silent, counts as lost", { timeout: 60_000 }, async () => {
  const { nodes, one, ana, ben } = await setUp();
  const health = async () => (await fetch(`${one.origin}/health`)).status;
  const redis = new Redis(nodes.redisUrl);
  await redis.config("SET", "maxmemory", 1);
  await expect.poll(health).toBe(503);
  await redis.config("SET", "maxmemory", 0);
  await redis.quit();
  await reaches(ben, ana, "emptied", WITHIN_A_LEASE);

  nodes.signalRedis("SIGSTOP");
  await expect.poll(health, WITHIN_A_LEASE).toBe(503);
  nodes.signalRedis("SIGCONT");
  await reaches(ben, ana, "mended", WITHIN_A_LEASE);
});

test("a REDIS_URL that leads nowhere stops the start, and is named", async () => {
  const DATABASE_URL = await createTestDatabase(process.env.SYSTEM_POSTGRES_URL);
  const REDIS_URL = `redis://127.0.0.1:${await freePort()}`;
  await expect(startInstance({ DATABASE_URL, REDIS_URL })).rejects.toThrow(/^REDIS_URL: cannot/);
});
