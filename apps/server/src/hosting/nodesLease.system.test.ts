import { setTimeout as sleep } from "node:timers/promises";

import { SECOND } from "@voice-chat/protocol/limits";
import { afterAll, expect, onTestFinished, test } from "vitest";

import { prepareNodes } from "../testing/nodes.ts";
import { outcome } from "../testing/outcome.ts";
import { createCommunity, signUpPerson } from "../testing/people.ts";
import { watchRedis } from "../testing/redisWatch.ts";
import { joinVoice } from "../testing/voice.ts";

const nodes = await prepareNodes();
afterAll(() => nodes[Symbol.asyncDispose]());
const all = await Promise.all([nodes.add(), nodes.add(), nodes.add()]);
const people = await Promise.all(
  Array.from({ length: 14 }, () => signUpPerson(all[0].origin, "P")),
);
const { server } = await createCommunity(...people);

/** A new room in which the lease's holder, the sharer and the viewer each have a node of their own. */
async function setUp() {
  const body = { name: "Raid", type: "voice" };
  const channel = await people[0].call("POST /servers/:id/channels", { params: server, body });
  const redis = await watchRedis(nodes.redisUrl);
  onTestFinished(redis[Symbol.dispose]);
  const waiting = [...people];
  async function join(node) {
    const device = await joinVoice(node.origin, waiting.pop(), { channelId: channel.id });
    onTestFinished(device.close);
    const isHers = ({ message }) =>
      message?.claim?.session.channelId === channel.id &&
      message.claim.session.userId === device.id;
    await expect.poll(async () => (await redis.streamed()).some(isHers)).toBe(true);
    return { ...device, node, nodeId: (await redis.streamed()).find(isHers).from };
  }
  const holder = () => redis.holderOf(channel);

  const devices = await Promise.all(all.map(join));
  await expect.poll(holder).not.toBe(null);
  const holderId = await holder();
  const bystander = devices.find(({ nodeId }) => nodeId === holderId);
  const [sharer, viewer] = devices.filter((device) => device !== bystander);
  await sharer.update({ streaming: true });
  sharer.link.on("keyframeRequest", (_, rendition) => sharer.show({ rendition }));

  /** A first picture in a rendition takes a route, a demand and a keyframe request. */
  async function watch(device, quality = "full") {
    await expect.poll(() => outcome(device.link.watch(sharer.id, "screen", quality))).toBe("ok");
    await expect.poll(() => device.pictures.at(-1)?.rendition).toBe(quality);
  }
  await watch(viewer);
  return { redis, holder, join, watch, bystander, sharer, viewer };
}

/** For each keyframe request after that many entries, the node that decided on it. */
async function askersSince(redis, entries) {
  return (await redis.streamed())
    .slice(entries)
    .filter(({ message }) => message?.decision?.keyframes.length > 0)
    .map(({ from }) => from);
}

/** The viewer misses no frame while the lease moves, and their new needs are met after it. */
async function expectTakeover({ holder, watch, bystander, sharer, viewer }, loseHolder) {
  let shown = 0;
  const playing = setInterval(() => (sharer.show({ key: false }), shown++), 20);
  try {
    await loseHolder();
    await expect.poll(holder).toBeOneOf([sharer.nodeId, viewer.nodeId]);
    await sleep(SECOND / 4);
  } finally {
    clearInterval(playing);
  }
  await expect.poll(() => viewer.pictures.filter(({ key }) => !key)).toHaveLength(shown);
  expect(await holder()).not.toBe(bystander.nodeId);
  await watch(viewer, "small");
  await expect.poll(() => sharer.link.demand("screen").renditions).toEqual(["small"]);
}

test("the holder turns the requests of 13 viewers on three nodes into one", async () => {
  const { redis, join, watch, bystander, sharer, viewer } = await setUp();
  const more = await Promise.all(Array.from({ length: 11 }, (_, index) => join(all[index % 3])));
  const viewers = [bystander, viewer, ...more];
  await Promise.all(viewers.map((device) => watch(device)));
  await expect.poll(() => sharer.link.demand("screen").viewers).toHaveLength(viewers.length);
  // Longer than the pause that each viewer's requests keep, and than a repeated request takes.
  const rest = () => sleep(1.2 * SECOND);
  await rest();

  const { length: entries } = await redis.streamed();
  const seen = viewers.map(({ pictures }) => pictures.length);
  sharer.keyframeRequests.length = 0;
  for (const { link } of viewers) link.requestKeyframe(sharer.id, "screen");
  await expect.poll(() => viewers.map(({ pictures }) => pictures.length - 1)).toEqual(seen);
  await rest();
  expect(sharer.keyframeRequests).toEqual(["full"]);
  expect(await askersSince(redis, entries)).toEqual([bystander.nodeId]);
});

test("the lease moves when its holder's last person leaves, and ends with the span", async () => {
  const room = await setUp();
  await expectTakeover(room, room.bystander.leave);
  room.viewer.leave();
  await expect.poll(room.holder).toBe(null);
  await expect.poll(() => room.sharer.link.demand("screen").viewers).toEqual([]);
});

test("the lease moves when its holder stalls, and stays there when it wakes", async () => {
  const room = await setUp();
  const { pid } = room.bystander.node.child;
  try {
    await expectTakeover(room, () => process.kill(pid, "SIGSTOP"));
  } finally {
    process.kill(pid, "SIGCONT");
  }
  const { length: entries } = await room.redis.streamed();
  await room.watch(room.bystander);
  expect(new Set(await askersSince(room.redis, entries))).toEqual(new Set([await room.holder()]));
  expect(await room.holder()).not.toBe(room.bystander.nodeId);
});

// Last, since it leaves two nodes.
test("the lease moves when its holder is killed", async () => {
  const room = await setUp();
  await expectTakeover(room, () => room.bystander.node.stop("SIGKILL"));
});
