import type { FrameHeader, Piece } from "@voice-chat/media/transport/packets";
import type { Rendition, VideoSource } from "@voice-chat/protocol/voice";

import type { Cluster, SendMedia } from "../platform/cluster.ts";
import type { Intake, Onward } from "./intake.ts";
import type { Participant } from "./participant.ts";
import { RemotePeer } from "./remotePeer.ts";
import type { Room } from "./room.ts";

type From<T> = T & { userId: string };

/** The other nodes that have someone in the room; with `hearing`, someone who can hear. */
export function nodesIn(room: Room, hearing: boolean = false): Set<string> {
  const nodeIds = new Set<string>();
  for (const { peer, rights } of room.participants.values()) {
    if (!(peer instanceof RemotePeer)) continue;
    if (!hearing || (peer.takesMedia && !rights.deafened)) nodeIds.add(peer.nodeId);
  }
  return nodeIds;
}

/**
 * Carries media between nodes, once for each node that needs it. The sender's node checks rights
 * and rates, and sends video where the room's leased node has said. The viewer's node queues and paces.
 */
export class Trunk implements Onward {
  readonly #nodeId: string;
  readonly #sendAudio: SendMedia<From<{ isVoice: boolean }>>;
  readonly #sendPiece: SendMedia<From<Omit<Piece, "data">>>;
  readonly #sendLoss: SendMedia<From<{ header: FrameHeader }>>;

  constructor(cluster: Cluster, intake: Intake, find: (userId: string) => Participant | undefined) {
    this.#nodeId = cluster.nodeId;
    // Media from a node that the person has just left is dropped.
    function senderOn(nodeId: string, userId: string): Participant | undefined {
      const sender = find(userId);
      return sender?.peer instanceof RemotePeer && sender.peer.nodeId === nodeId
        ? sender
        : undefined;
    }

    this.#sendAudio = cluster.mediaTopic("audio", ({ userId, isVoice }, from, bytes) => {
      const sender = senderOn(from, userId);
      if (sender) intake.deliverAudio(sender, bytes, isVoice, performance.now());
    });
    this.#sendPiece = cluster.mediaTopic("piece", ({ userId, header, offset }, from, data) => {
      const stream = senderOn(from, userId)?.streams.get(header.source);
      stream?.receive({ header, offset, data }, performance.now());
    });
    this.#sendLoss = cluster.mediaTopic("loss", ({ userId, header }, from) =>
      senderOn(from, userId)?.streams.get(header.source)?.lose(header),
    );
  }

  audio(sender: Participant, bytes: Uint8Array, isVoice: boolean): void {
    const { userId, room } = sender;
    if (!room.span) return;
    const nodeIds = isVoice ? nodesIn(room, true) : this.#viewingNodes(sender, "screen");
    for (const nodeId of nodeIds) this.#sendAudio({ userId, isVoice }, nodeId, bytes);
  }

  piece(sender: Participant, { header, offset, data }: Piece, lost: boolean): void {
    const { userId, room } = sender;
    if (!room.span) return;
    for (const nodeId of this.#viewingNodes(sender, header.source, header.rendition)) {
      if (lost) this.#sendLoss({ userId, header }, nodeId);
      else this.#sendPiece({ userId, header, offset }, nodeId, data);
    }
  }

  /** The other nodes that have a viewer; with `rendition`, a viewer of that one. */
  #viewingNodes({ streams }: Participant, source: VideoSource, rendition?: Rendition): string[] {
    return (streams.get(source)?.director.inForce.routes ?? [])
      .filter(
        ([nodeId, sent]) => nodeId !== this.#nodeId && (!rendition || sent.includes(rendition)),
      )
      .map(([nodeId]) => nodeId);
  }
}
