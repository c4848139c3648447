import { mergeTests } from "@playwright/test";

import { expect } from "../support/fixtures.ts";
import { toneMicrophone } from "../support/microphone.ts";
import { expectTones, test as roomTest, voiceLaunch } from "../voice/room.ts";
import { test as phoneTest } from "./phone.ts";
import { levelAtPhone, mixOf, tone } from "./sound.ts";

const test = mergeTests(roomTest, phoneTest);
test.use({ launchOptions: voiceLaunch() });

test("a phone and a browser hear each other, and 30% on the phone is -17.4 dB", async ({
  raid,
  phoneOf,
}) => {
  const phone = phoneOf(await raid.addMember("Sam"));
  phone.device.microphone = tone([1000]);
  phone.audioEngine.setMix(mixOf(raid.owner, { voice: 100 }));
  const [page] = await Promise.all([
    raid.join(raid.owner, { prepare: (page) => page.addInitScript(toneMicrophone, 400) }),
    phone.join(raid.voice.id),
  ]);
  await expectTones(page, { 1000: -24, 400: null });

  // Each level is measured beside the full one, so that the codec's own error drops out.
  async function expectOffset(percent: number, db: number): Promise<void> {
    await expect(async () => {
      phone.audioEngine.setMix(mixOf(raid.owner, { voice: 100 }));
      const full = await levelAtPhone(phone, 400);
      expect(full).toBeCloseTo(-24, 0);
      phone.audioEngine.setMix(mixOf(raid.owner, { voice: percent }));
      const offset = (await levelAtPhone(phone, 400)) - full;
      expect(offset).toBeCloseTo(db, 1);
    }).toPass({ timeout: 20_000, intervals: [0] });
  }
  await expectOffset(30, -17.37);
  await expectOffset(200, 10);

  await test.step("with the screen locked, both directions go on", async () => {
    phone.system.setAppState("background");
    await expect.poll(() => levelAtPhone(phone, 400)).toBeCloseTo(-14, 0);
    await expectTones(page, { 1000: -24 });
  });

  await test.step("muting stops the phone's voice", async () => {
    phone.audioEngine.setGate({ mode: "muted", pushed: false, threshold: null });
    await expectTones(page, { 1000: null });
  });
});
