import { EventEmitter } from "node:events";

import { parseNotice } from "@voice-chat/media/transport/notices";
import * as fc from "fast-check";
import { afterEach, expect, test, vi } from "vitest";

import { Intake } from "../../relay/intake.ts";
import { Peer } from "../../relay/peer.ts";
import { Relay } from "../../relay/relay.ts";
import { shareVoice } from "./nodes.ts";
import { VoiceSessions } from "./sessions.ts";

const USERS = ["ana", "ben", "cai", "dee"];
const nothing = () => {};

afterEach(() => vi.useRealTimers());

/** A node that reads the shared stream only when told to, so that it can lag by any amount. */
function startNode(nodeId, stream, holders) {
  const receivers = new Map();
  const wanted = new Set();
  let position = 0;
  const cluster = {
    nodeId,
    nodes: new EventEmitter(),
    topic(topic, receive) {
      receivers.set(topic, receive);
      return (message) => stream.push(JSON.stringify({ from: nodeId, topic, message }));
    },
    mediaTopic: () => nothing,
    leases: {
      contend: (name) => wanted.add(name),
      withdraw: (name) =>
        wanted.delete(name) && holders.get(name) === nodeId && holders.delete(name),
      holds: (name) => holders.get(name) === nodeId,
    },
  };
  const relay = new Relay(nodeId);
  const services = { notices: new EventEmitter(), clock: Date, hub: { publishHere: nothing } };
  const sessions = new VoiceSessions(services, relay);
  shareVoice(cluster, sessions, relay, new Intake());

  return {
    relay,
    sessions,
    seatOf: (userId) => sessions.where(({ session }) => session.userId === userId)[0],
    takeLeases(evenIfHeld) {
      for (const name of wanted) if (evenIfHeld || !holders.has(name)) holders.set(name, nodeId);
    },
    read(count) {
      for (; count > 0 && position < stream.length; count--) {
        const { from, topic, message } = JSON.parse(stream[position++]);
        if (from !== nodeId) receivers.get(topic)(message, from);
      }
    },
  };
}

function join({ sessions }, userId, { flag: streaming, other }) {
  const connection = { data: { userId }, emit: nothing, told: { renditions: [], viewers: [] } };
  const writeText = (text) => (connection.told = parseNotice(text).demand ?? connection.told);
  const peer = new Peer({ writeText, isClogged: () => false });
  const channelId = other === "dee" ? "lobby" : "raid";
  const admission = { channelId, callId: null, audience: [], canSpeak: true, canStream: true };
  sessions.join(connection, peer, admission, { media: "binary", streaming, stayId: "stay" });
}

function act(nodes, step) {
  const { action, userId, other, flag, count } = step;
  const node = nodes[step.node];
  if (action === "join") return join(node, userId, step);
  if (action === "read") return node.read(count);
  if (action === "lease") return node.takeLeases(flag);
  if (action === "wait") return vi.advanceTimersByTime(100);

  const home = [node, ...nodes].find(({ seatOf }) => seatOf(userId));
  const seat = home?.seatOf(userId);
  if (!seat) return;
  const canWatch = other !== userId && seat.participant.room.find(other)?.streams.has("screen");
  if (action === "leave") home.sessions.end(seat, "left");
  else if (action === "share") home.sessions.change(seat, { wishes: { streaming: flag } });
  else if (action === "unwatch") home.relay.unwatch(seat.participant, other, "screen");
  else if (canWatch) home.relay.watch(seat.participant, other, "screen", flag ? "full" : "small");
}

const anyStep = fc.record({
  action: fc.constantFrom(
    ..."join join leave share watch watch watch unwatch read read read lease wait".split(" "),
  ),
  node: fc.nat(2),
  userId: fc.constantFrom(...USERS),
  other: fc.constantFrom(...USERS),
  flag: fc.constantFrom(true, true, false),
  count: fc.constantFrom(1, 2, 100),
});

test("however nodes lag and leases move, each sharer ends up told who really watches", async () => {
  vi.useFakeTimers();
  const property = fc.property(fc.array(anyStep, { maxLength: 120, size: "max" }), (steps) => {
    const [stream, holders] = [[], new Map()];
    const nodes = ["a", "b", "c"].map((nodeId) => startNode(nodeId, stream, holders));
    for (const step of steps) act(nodes, step);
    for (let round = 0; round < 8; round++) {
      for (const node of nodes) {
        node.read(Infinity);
        node.takeLeases(false);
      }
      vi.advanceTimersByTime(500);
    }
    vi.clearAllTimers();

    const rosters = nodes.map(({ sessions }) => USERS.map((id) => sessions.placeOf(id)?.session));
    expect(rosters).toEqual([rosters[0], rosters[0], rosters[0]]);
    for (const { session, connection, participant } of nodes.flatMap(({ sessions }) =>
      sessions.where(() => true),
    )) {
      const watches = nodes.flatMap(({ sessions }) => [
        ...(sessions.placeOf(session.userId).participant.streams.get("screen")?.subscriptions ??
          []),
      ]);
      const routes = participant.streams.get("screen")?.director.inForce.routes ?? [];
      const sent = routes.flatMap(([id, renditions]) => renditions.map((each) => `${id} ${each}`));
      const nodeOf = ({ userId }) => nodes[0].sessions.placeOf(userId).nodeId;
      expect(new Set(connection.told.viewers)).toEqual(new Set(watches.map(([v]) => v.userId)));
      expect(new Set(sent)).toEqual(
        new Set(watches.map(([v, { quality }]) => `${nodeOf(v)} ${quality}`)),
      );
    }
  });
  await fc.assert(property, { numRuns: 300 });
});
