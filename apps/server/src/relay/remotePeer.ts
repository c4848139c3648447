import { Peer, type Wire } from "./peer.ts";

const nothing = (): void => {};
const NO_WIRE: Wire = {
  writePackets: nothing,
  writeText: nothing,
  refuse: nothing,
  isClogged: () => false,
};

/** Stands in for someone on another node. Nothing is written to it. */
export class RemotePeer extends Peer {
  readonly nodeId: string;
  readonly takesMedia: boolean;

  constructor(nodeId: string, takesMedia: boolean) {
    super(NO_WIRE);
    this.nodeId = nodeId;
    this.takesMedia = takesMedia;
  }
}
