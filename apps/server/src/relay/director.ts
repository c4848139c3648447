import { isDeepStrictEqual } from "node:util";

import type { Demand } from "@voice-chat/media/link";
import type { Rendition, VideoSource } from "@voice-chat/protocol/voice";

/** A keyframe is asked for this long after the last request at the soonest, or again if none came. */
const KEYFRAME_MS = { spacing: 200, unanswered: 1000 };

/** What the viewers of one stream on one node need. */
export type NodeNeeds = {
  viewers: string[];
  renditions: Rendition[];
  /** The renditions in which someone waits for a keyframe. */
  keyframes: Rendition[];
  /** Tells a need that a keyframe on its way will meet from one that arose after it. */
  keyframesSeen: Record<Rendition, number>;
};

export type Decision = {
  demand: Demand;
  /** The nodes that have a viewer, and what each is sent. */
  routes: [nodeId: string, renditions: Rendition[]][];
  /** To be asked of the sender, once. */
  keyframes: Rendition[];
};

type Request = { at: number; seenByNode: Map<string, number> };

const sameList = (a: string[], b: string[]): boolean =>
  a.length === b.length && a.every((item, index) => item === b[index]);

/** Runs at every review, where a general comparison would double the cost. */
function sameNeeds(a: NodeNeeds | undefined, b: NodeNeeds | undefined): boolean {
  if (!a || !b) return a === b;
  return (
    sameList(a.viewers, b.viewers) &&
    sameList(a.renditions, b.renditions) &&
    sameList(a.keyframes, b.keyframes) &&
    a.keyframesSeen.full === b.keyframesSeen.full &&
    a.keyframesSeen.small === b.keyframesSeen.small
  );
}

export function unwatched(source: VideoSource): Decision {
  return { demand: { source, renditions: [], viewers: [] }, routes: [], keyframes: [] };
}

/**
 * Decides who watches one stream, and when its sender is asked for a keyframe. Every node keeps its
 * director up to date, so that whichever gets the room's lease goes on without a gap.
 */
export class Director {
  /** By node. A node with no viewer has no entry. */
  readonly #needs = new Map<string, NodeNeeds>();
  #inForce: Decision;
  readonly #requests = new Map<Rendition, Request>();
  /** The decision in force has been found right, and time alone will not change that. */
  #settled = true;

  constructor(source: VideoSource) {
    this.#inForce = unwatched(source);
  }

  get inForce(): Decision {
    return this.#inForce;
  }

  needsOf(nodeId: string): NodeNeeds | undefined {
    return this.#needs.get(nodeId);
  }

  /** Says whether that is news. */
  note(nodeId: string, needs: NodeNeeds | undefined): boolean {
    if (sameNeeds(needs, this.#needs.get(nodeId))) return false;
    if (needs) this.#needs.set(nodeId, needs);
    else this.#needs.delete(nodeId);
    this.#settled = false;
    return true;
  }

  keepNeeds(isKept: (nodeId: string) => boolean): void {
    for (const nodeId of this.#needs.keys()) if (!isKept(nodeId)) this.note(nodeId, undefined);
  }

  /** Nothing while the decision in force is right. However many need a keyframe, one is asked for. */
  decide(now: number): Decision | undefined {
    if (this.#settled) return undefined;
    const all = [...this.#needs.values()];
    const renditions = [...new Set(all.flatMap((needs) => needs.renditions))].toSorted();
    // Someone who has left a dead node is still on its list.
    const viewers = [...new Set(all.flatMap((needs) => needs.viewers))];
    const decision: Decision = {
      demand: { source: this.#inForce.demand.source, renditions, viewers },
      routes: Array.from(this.#needs, ([nodeId, needs]) => [nodeId, needs.renditions]),
      keyframes: renditions.filter((rendition) => this.#keyframeIsDue(rendition, now)),
    };
    if (!isDeepStrictEqual(decision, this.#inForce)) return decision;
    this.#settled = all.every(({ keyframes }) => keyframes.length === 0);
    return undefined;
  }

  /** Puts a decision in force, whichever node made it. */
  adopt(decision: Decision, now: number): void {
    this.#inForce = { ...decision, keyframes: [] };
    this.#settled = false;
    for (const rendition of decision.keyframes) {
      const seenByNode = new Map<string, number>();
      for (const [nodeId, { renditions, keyframesSeen }] of this.#needs) {
        if (renditions.includes(rendition)) seenByNode.set(nodeId, keyframesSeen[rendition]);
      }
      this.#requests.set(rendition, { at: now, seenByNode });
    }
  }

  #keyframeIsDue(rendition: Rendition, now: number): boolean {
    const last = this.#requests.get(rendition);
    return this.#needs.entries().some(([nodeId, { keyframes, keyframesSeen }]) => {
      if (!keyframes.includes(rendition)) return false;
      if (!last) return true;
      const awaited = last.seenByNode.get(nodeId) === keyframesSeen[rendition];
      return now - last.at >= (awaited ? KEYFRAME_MS.unanswered : KEYFRAME_MS.spacing);
    });
  }
}
