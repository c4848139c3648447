import { isDeepStrictEqual } from "node:util";

import { addPiece, type Frame, isWhole, startFrame } from "@voice-chat/media/transport/frames";
import type { FrameHeader, Piece } from "@voice-chat/media/transport/packets";
import type { Rendition, VideoSource } from "@voice-chat/protocol/voice";

import { type Decision, Director, type NodeNeeds, unwatched } from "./director.ts";
import type { Participant } from "./participant.ts";
import { RemotePeer } from "./remotePeer.ts";
import type { Subscription } from "./subscription.ts";

/** News of a share that has ended can be taken for its successor's. Repeating puts that right. */
const REPEAT_MS = 2000;
/** Until a rendition has been measured, in bits a second. */
const USUAL_BITRATE = {
  screen: { full: 6_000_000, small: 600_000 },
  camera: { full: 1_500_000, small: 300_000 },
};
/** A screen that has stood still may move again, so its measured rate falls slowly. */
const BITRATE_DECAY = 0.9;

type Track = {
  frame?: Frame;
  keyframesSeen: number;
  bitrate: number;
  measured: { since: number; bytes: number };
};

/** One person's screen or camera, in both renditions, and who watches it. */
export class Stream {
  readonly sender: Participant;
  readonly source: VideoSource;
  readonly subscriptions = new Map<Participant, Subscription>();
  readonly director: Director;
  readonly #nodeId: string;
  readonly #tracks: Record<Rendition, Track>;
  #repeatedAt = -Infinity;

  constructor(sender: Participant, source: VideoSource, nodeId: string) {
    this.sender = sender;
    this.source = source;
    this.director = new Director(source);
    this.#nodeId = nodeId;
    const track = (rendition: Rendition): Track => ({
      keyframesSeen: 0,
      bitrate: USUAL_BITRATE[source][rendition],
      measured: { since: -Infinity, bytes: 0 },
    });
    this.#tracks = { full: track("full"), small: track("small") };
  }

  bitrate(rendition: Rendition): number {
    return this.#tracks[rendition].bitrate;
  }

  receive(piece: Piece, now: number): void {
    const track = this.#tracks[piece.header.rendition];
    if (piece.offset === 0) this.#startFrame(track, piece.header, now);
    if (!track.frame || !addPiece(track.frame, piece)) return;
    if (isWhole(track.frame)) track.frame = undefined;
    for (const viewer of this.subscriptions.keys()) viewer.peer.scheduler.pump(now);
  }

  /** Notes a frame that was not let in. */
  lose({ rendition, key, layer }: FrameHeader): void {
    for (const subscription of this.subscriptions.values()) {
      subscription.lose(rendition, key ? 0 : layer);
    }
  }

  /** Finds what the viewers on this node need, and decides on it unless another node does. */
  review(now: number): void {
    const { director } = this;
    const { span } = this.sender.room;
    const needs = this.#gatherNeeds(now);
    if (director.note(this.#nodeId, needs)) span?.tellNeeds(this, needs);
    if (span && now - this.#repeatedAt > REPEAT_MS) this.repeat(now);

    if (span && !span.holdsLease()) return;
    const decision = director.decide(now);
    if (!decision) return;
    span?.tellDecision(this, decision);
    this.follow(decision, now);
  }

  /** Puts a decision in force and, where the sender is on this node, tells them. */
  follow(decision: Decision, now: number): void {
    const { demand, keyframes } = decision;
    const { peer } = this.sender;
    const before = this.director.inForce.demand;
    this.director.adopt(decision, now);
    if (!isDeepStrictEqual(demand, before)) peer.notify({ type: "demand", demand });
    for (const rendition of keyframes) {
      peer.notify({ type: "keyframeRequest", source: this.source, rendition });
    }
  }

  /** Tells the room's other nodes what only this one is sure of. */
  repeat(now: number): void {
    const { span } = this.sender.room;
    const { director } = this;
    this.#repeatedAt = now;
    if (!span?.nodeIds.has(this.#nodeId)) return;
    span.tellNeeds(this, director.needsOf(this.#nodeId));
    if (!(this.sender.peer instanceof RemotePeer)) span.tellDecision(this, director.inForce);
  }

  /** Call it once the subscriptions have gone. */
  end(now: number): void {
    // The same share may have started again elsewhere, so what this node has said is taken back.
    this.director.keepNeeds((nodeId) => nodeId === this.#nodeId);
    this.review(now);
    this.follow(unwatched(this.source), now);
  }

  #gatherNeeds(now: number): NodeNeeds | undefined {
    if (this.subscriptions.size === 0) return undefined;
    const renditions = new Set<Rendition>();
    const keyframes = new Set<Rendition>();
    for (const subscription of this.subscriptions.values()) {
      const { target, current, wantsKeyframe } = subscription.review(now);
      if (current) renditions.add(current);
      if (target) renditions.add(target);
      if (target && wantsKeyframe) keyframes.add(target);
    }
    const { full, small } = this.#tracks;
    return {
      viewers: Array.from(this.subscriptions.keys(), (viewer) => viewer.userId),
      renditions: [...renditions].toSorted(),
      keyframes: [...keyframes],
      keyframesSeen: { full: full.keyframesSeen, small: small.keyframesSeen },
    };
  }

  #startFrame(track: Track, header: FrameHeader, now: number): void {
    if (track.frame) track.frame.abandoned = true;
    // Only bytes that have been filled in are ever sent on.
    const frame = startFrame(
      { ...header, slot: this.sender.slot },
      Buffer.allocUnsafe(header.size),
    );
    track.frame = frame;
    if (header.key) track.keyframesSeen++;
    for (const subscription of this.subscriptions.values()) subscription.offer(frame, now);

    const elapsed = now - track.measured.since;
    if (elapsed >= 1000) {
      const bitrate = (track.measured.bytes * 8000) / elapsed;
      track.bitrate = Math.max(bitrate, track.bitrate * BITRATE_DECAY);
      track.measured = { since: now, bytes: 0 };
    }
    track.measured.bytes += header.size;
  }
}
