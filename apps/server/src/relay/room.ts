import type { Notice } from "@voice-chat/media/transport/notices";

import { AudioBatch } from "./audioBatch.ts";
import type { Decision, NodeNeeds } from "./director.ts";
import type { Participant } from "./participant.ts";
import type { Stream } from "./stream.ts";

const SLOTS = 2 ** 16;

/** A room's link to its other nodes. */
export type Span = {
  /** Those that have someone in the room. */
  nodeIds: Set<string>;
  holdsLease: () => boolean;
  tellNeeds: (stream: Stream, needs: NodeNeeds | undefined) => void;
  tellDecision: (stream: Stream, decision: Decision) => void;
};

/** The people who hear each other. */
export class Room {
  readonly id: string;
  /** By slot. */
  readonly participants = new Map<number, Participant>();
  readonly batch = new AudioBatch(() => {
    for (const { peer } of this.participants.values()) peer.flushAudio();
  });
  /** Only while its people are on several nodes. */
  span: Span | undefined;
  #lastSlot = 0;

  constructor(id: string) {
    this.id = id;
  }

  /** Slots are not reused soon: packets of someone who has left may still be on their way. */
  freeSlot(): number {
    do this.#lastSlot = (this.#lastSlot + 1) % SLOTS;
    while (this.participants.has(this.#lastSlot));
    return this.#lastSlot;
  }

  find(userId: string): Participant | undefined {
    return this.participants.values().find((participant) => participant.userId === userId);
  }

  notify(notice: Notice): void {
    for (const { peer } of this.participants.values()) peer.notify(notice);
  }

  /** Queues a packet for those listeners who can hear, and returns their number. */
  queueAudio(packet: Uint8Array, sender: Participant, listeners: Iterable<Participant>): number {
    let count = 0;
    for (const listener of listeners) {
      if (listener === sender || listener.rights.deafened || !listener.peer.media) continue;
      listener.peer.queueAudio(packet);
      count++;
    }
    return count;
  }
}
