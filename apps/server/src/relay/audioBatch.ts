const PACKET_MS = 20;
/** How far one packet may move its stream's rhythm. Beyond that, it counts as late. */
const DRIFT_MS = 1;
/** A stream that is overdue by this much has paused. */
const PAUSED_MS = 2 * PACKET_MS;

/**
 * Decides when a room's sound is written out. A write costs far more than its bytes, so packets
 * share one where they can, but none waits unless another is expected in time. A packet's wait
 * counts from when it was due, so what a link or a busy server has held up is not held up again.
 */
export class AudioBatch {
  readonly #write: () => void;
  /** By stream: when its next packet is due. */
  readonly #dueAt = new Map<number, number>();
  #latestAt = -Infinity;
  #open: { deadline: number; pauseBefore: number } | undefined;
  #timer: NodeJS.Timeout | undefined;
  #writesThisTurn = false;

  constructor(write: () => void) {
    this.#write = write;
  }

  /** Notes that a packet has been queued, which may wait for `maxWaitMs`. */
  added(stream: number, maxWaitMs: number, now: number): void {
    if (maxWaitMs === 0) return this.#writeThisTurn();
    const nextOfOthers = this.#nextDue(stream, now);
    const at = Math.min(now, (this.#dueAt.get(stream) ?? now) + DRIFT_MS);
    this.#dueAt.set(stream, at + PACKET_MS);
    this.#open ??= { deadline: at + maxWaitMs, pauseBefore: at - this.#latestAt };
    this.#latestAt = at;

    const { deadline, pauseBefore } = this.#open;
    // Writing before the longest pause between packets makes the shortest waits.
    const waits = nextOfOthers <= Math.min(deadline, at + pauseBefore + DRIFT_MS) && now < deadline;
    if (waits) this.#timer ??= setTimeout(this.#writeThisTurn, Math.floor(deadline - now));
    else this.#writeThisTurn();
  }

  #nextDue(except: number, now: number): number {
    let next = Infinity;
    for (const [stream, dueAt] of this.#dueAt) {
      if (dueAt < now - PAUSED_MS) this.#dueAt.delete(stream);
      else if (stream !== except) next = Math.min(next, dueAt);
    }
    return next;
  }

  /** After this turn's reads, which may bring more. */
  readonly #writeThisTurn = (): void => {
    if (!this.#writesThisTurn) setImmediate(this.#flush);
    this.#writesThisTurn = true;
  };

  readonly #flush = (): void => {
    clearTimeout(this.#timer);
    this.#timer = this.#open = undefined;
    this.#writesThisTurn = false;
    this.#write();
  };
}
