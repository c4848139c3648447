import type { BrowserContextOptions, LaunchOptions, Page } from "@playwright/test";
import type { Channel } from "@voice-chat/protocol/channels";
import { type Community, createCommunity, type Person } from "@voice-chat/server/testing/people";

import { launchOptions } from "../support/browser.ts";
import { attachEars, listen } from "../support/ears.ts";
import { test as base, expect } from "../support/fixtures.ts";
import { toneLevel } from "../support/sound.ts";
import { joinAsSpeaker, type Speaker } from "../support/toneSpeaker.ts";
import { storeVoicePreferences } from "../support/voicePreferences.ts";

/** There is no autoplay flag: sound has to start from the press that joins, as it does for users. */
export function voiceLaunch(...args: string[]): LaunchOptions {
  return launchOptions("--use-fake-device-for-media-stream", ...args);
}

export async function joinChannel(page: Page, channel: Channel): Promise<void> {
  await page.getByTestId(`channel-${channel.id}`).click();
  await expect(page.getByTestId("voice-connection")).toContainText("ms");
}

export async function typeVolume(page: Page, userId: string, percent: number): Promise<void> {
  await page.getByTestId(`voice-tile-${userId}`).click();
  await page.getByTestId("volume-input").fill(String(percent));
  await page.keyboard.press("Enter");
  await page.keyboard.press("Escape");
  await expect(page.getByTestId("volume-input")).toBeHidden();
}

/** Waits until the page plays each tone, by hertz, within 0.5 dB of its level. Null is silence. */
export async function expectTones(
  page: Page,
  levels: Record<number, number | null>,
  side: "left" | "right" = "left",
): Promise<void> {
  await expect(async () => {
    const heard = (await listen(page, 0.3))[side];
    for (const [hertz, level] of Object.entries(levels)) {
      const measured = toneLevel(heard, Number(hertz));
      if (level === null) expect(measured, `${hertz} Hz`).toBeLessThan(-65);
      else expect(measured, `${hertz} Hz`).toBeCloseTo(level, 0);
    }
  }).toPass({ timeout: 20_000, intervals: [0] });
}

type OpenOptions = BrowserContextOptions & {
  preferences?: object;
  /** Runs before the app loads, to add init scripts and routes. */
  prepare?: (page: Page) => Promise<unknown>;
};

type Raid = Community & {
  owner: Person;
  addMember(name: string): Promise<Person>;
  /** A new member who is in General without a browser, and sends a tone if given one. */
  addSpeaker(name: string, hertz?: number, db?: number): Promise<Speaker & { person: Person }>;
  /** The server's channel list in a page with ears, a microphone and no cues. */
  open(person: Person, options?: OpenOptions): Promise<Page>;
  /** The same, and then into General. */
  join(person: Person, options?: OpenOptions): Promise<Page>;
};

export const test = base.extend<{ raid: Raid }>({
  async raid({ instance, openAs }, provide) {
    using speakers = new DisposableStack();
    const owner = await instance.signUp("Alex");
    const community = await createCommunity(owner);
    const raid: Raid = {
      ...community,
      owner,
      async addMember(name) {
        const person = await instance.signUp(name);
        await person.call("POST /invites/:code/join", { params: { code: community.inviteCode } });
        return person;
      },
      async addSpeaker(name, hertz, db) {
        const person = await raid.addMember(name);
        const speaker = await joinAsSpeaker(
          instance.origin,
          person,
          { channelId: community.voice.id },
          hertz,
          db,
        );
        return { ...speakers.use(speaker), person };
      },
      async open(person, { preferences, prepare, ...options } = {}) {
        const page = await openAs(person, "/health", { permissions: ["microphone"], ...options });
        await storeVoicePreferences(page, { cues: false, ...preferences });
        await attachEars(page.context());
        await prepare?.(page);
        await page.goto(`/s/${community.server.id}`);
        return page;
      },
      async join(person, options) {
        const page = await raid.open(person, options);
        await joinChannel(page, community.voice);
        return page;
      },
    };
    await provide(raid);
  },
});
