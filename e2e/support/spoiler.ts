import type { EncodedFrame } from "@voice-chat/media/link";
import type { Device } from "@voice-chat/server/testing/voice";

type Fault = (frame: EncodedFrame) => EncodedFrame | null;

export type Spoiler = {
  /** Drops the next keyframe that a viewer needs. Resolves once it has. */
  loseKeyframe(): Promise<void>;
  /** Sends a keyframe that cannot be decoded. Resolves once it has. */
  breakKeyframe(): Promise<void>;
  /** Sends nothing until the result is called. */
  stall(): () => void;
};

/** Has `device` share someone's real frames as its own screen, and spoil them on the way. */
export async function shareOn(device: Device, sharerId: string): Promise<Spoiler> {
  const { link } = device;
  const none: Fault = (frame) => frame;
  let fault = none;
  const askSharer = (): void => link.requestKeyframe(sharerId, "screen");

  function atNextKeyframe(spoil: Fault, untilThen = none): Promise<void> {
    return new Promise((resolve) => {
      fault = (frame) => {
        if (!frame.key) return untilThen(frame);
        fault = none;
        resolve();
        return spoil(frame);
      };
    });
  }

  link.on("video", (_, frame) => {
    const passed = link.demand("screen").renditions.length > 0 && fault(frame);
    if (passed) link.sendVideo(passed);
  });
  link.on("keyframeRequest", askSharer);
  await device.update({ streaming: true });
  await link.watch(sharerId, "screen");

  return {
    loseKeyframe: () => atNextKeyframe(() => null),
    breakKeyframe() {
      askSharer();
      return atNextKeyframe((frame) => ({ ...frame, data: frame.data.slice().fill(0xff, 5) }));
    },
    stall() {
      fault = () => null;
      return () => {
        void atNextKeyframe(none, fault);
        askSharer();
      };
    },
  };
}
