import { FrameQueue } from "@voice-chat/media/transport/frameQueue";
import type { Frame } from "@voice-chat/media/transport/frames";
import { MINUTE, SECOND } from "@voice-chat/protocol/limits";
import type { Rendition, WatchQuality } from "@voice-chat/protocol/voice";

/** This far behind although layers are being dropped, a link cannot carry the rendition. */
const TOO_SLOW_MS = 500;
const STRAINED_MS = 150;
/** How long a slow viewer has to keep up before the full picture is tried again. */
const CALM_MS = 6 * SECOND;
/** A screen at rest needs no fast link, so after this long it is tried in full. */
const REST_MS = 1.5 * SECOND;
/** A try at rest that lasts this long has worked, whatever motion ends it. */
const RESTED_MS = 3 * SECOND;
/** A new frame below this size shows a caret or a clock, and no motion. */
const MOTION_BYTES = 400;
/** Keyframes cost every viewer, so one viewer's troubles cause them no more often than this. */
const KEYFRAME_SPACING = SECOND;

/** Each wait doubles after a try that failed. */
const longer = (waitMs: number): number => Math.min(2 * MINUTE, 2 * waitMs);

export type Needs = { target?: Rendition; current?: Rendition; wantsKeyframe: boolean };

/** One viewer's watch of one stream: which rendition they get, and the frames that wait for them. */
export class Subscription {
  readonly queue = new FrameQueue();
  quality: WatchQuality;
  /** Set while the full picture would pass the operator's ceiling. */
  overBudget = false;
  #current: Rendition | undefined;
  #lastKeyId: number | undefined;
  #decoderFailed = false;
  #repairedAt = -Infinity;
  #slow = false;
  #strainedAt = -Infinity;
  #promotedAt = -Infinity;
  #calmNeeded = CALM_MS;
  #movedAt = -Infinity;
  #restedAt = -Infinity;
  #restNeeded = REST_MS;

  constructor(quality: WatchQuality) {
    this.quality = quality;
  }

  /** The rendition that the viewer and their link ask for. */
  get wanted(): Rendition | undefined {
    if (this.quality === "hidden") return undefined;
    return this.#slow ? "small" : this.quality;
  }

  get #target(): Rendition | undefined {
    return this.overBudget && this.wanted ? "small" : this.wanted;
  }

  get #isBroken(): boolean {
    return this.queue.needsKeyframe || this.#decoderFailed;
  }

  offer(frame: Frame, now: number): void {
    const { rendition, key, id, repeat, size } = frame.header;
    if (!repeat && size > MOTION_BYTES) this.#movedAt = now;
    // The old rendition keeps coming until the new one has a keyframe to start from.
    if (key && rendition === this.#target) {
      if (this.#current === rendition && this.#isBroken) this.#repairedAt = now;
      this.#current = rendition;
    }
    if (rendition !== this.#current || !this.queue.push(frame, now) || !key) return;
    this.#lastKeyId = id;
    this.#decoderFailed = false;
  }

  lose(rendition: Rendition, layer: number): void {
    if (rendition === this.#current) this.queue.lose(layer);
  }

  /** Unless a newer keyframe than the viewer's last is already on its way. */
  requestKeyframe(lastKeyId: number): void {
    if (lastKeyId === this.#lastKeyId) this.#decoderFailed = true;
  }

  review(now: number): Needs {
    this.#judgeLink(now);
    const target = this.#target;
    if (!target) {
      this.#current = undefined;
      this.queue.clear();
    }
    // A viewer who is not reading could not use a keyframe.
    const stalled = this.queue.backlogMs(now) > 2 * SECOND && this.#current === target;
    const repairIsDue = this.#isBroken && !stalled && now - this.#repairedAt >= KEYFRAME_SPACING;
    return {
      target,
      current: this.#current,
      wantsKeyframe: target !== this.#current || repairIsDue,
    };
  }

  #judgeLink(now: number): void {
    const behindMs = this.queue.behindMs(now);
    if (behindMs > STRAINED_MS) this.#strainedAt = now;
    if (!this.#slow) {
      if (this.#current === "full" && behindMs > TOO_SLOW_MS) this.#fallBack(now);
    } else if (this.#current === "small" && now - this.#movedAt > this.#restNeeded) {
      this.#slow = false;
      this.#restedAt = now;
    } else if (now - this.#strainedAt > this.#calmNeeded) {
      this.#slow = false;
      this.#promotedAt = now;
    }
  }

  #fallBack(now: number): void {
    this.#slow = true;
    const failedAtRest = now - this.#restedAt < RESTED_MS;
    this.#restNeeded = failedAtRest ? longer(this.#restNeeded) : REST_MS;
    const triedJustNow = now - this.#promotedAt < 30 * SECOND;
    // That motion ends a rest says nothing new about the link.
    if (failedAtRest || triedJustNow) this.#calmNeeded = longer(this.#calmNeeded);
    else if (this.#promotedAt >= this.#restedAt) this.#calmNeeded = CALM_MS;
  }
}
