import { prepareNodes } from "@voice-chat/server/testing/nodes";
import { signUpPerson } from "@voice-chat/server/testing/people";

import { send } from "../messages/chat.ts";
import { storeSession } from "../support/browser.ts";
import { listen } from "../support/ears.ts";
import { toneMicrophone } from "../support/microphone.ts";
import {
  expect,
  expectCardSound,
  expectMovingCard,
  pictureOf,
  sharingBrowser,
  test as base,
} from "../support/share.ts";
import { TONE_DB } from "../support/toneSpeaker.ts";
import { storeVoicePreferences } from "../support/voicePreferences.ts";
import { expectTones, joinChannel } from "../voice/room.ts";

const test = base.extend({
  // oxlint-disable-next-line no-empty-pattern -- Playwright reads dependencies from this pattern
  async cluster({}, provide) {
    await using nodes = await prepareNodes();
    const [one, two] = await Promise.all([nodes.add(), nodes.add()]);
    await provide({ one, two, balancer: await nodes.balance(two, one) });
  },
  instance: ({ cluster: { one } }, provide) =>
    provide({ origin: one.origin, signUp: (name) => signUpPerson(one.origin, name) }),
});

test.use({ launchOptions: sharingBrowser() });

test("people on two nodes chat, talk and share, and go on when one node is killed", async ({
  cluster,
  raid,
  card,
}) => {
  // Both renditions have this size, so it does not matter which one a busy machine gets.
  await card.setViewportSize({ width: 640, height: 360 });
  const samLee = await raid.addMember("Sam");
  const [alex, sam] = await Promise.all([
    raid.open(raid.owner, { prepare: (page) => page.addInitScript(toneMicrophone, 300) }),
    // The balancer takes Sam to the second node for as long as that runs.
    raid.open(samLee, {
      baseURL: cluster.balancer,
      async prepare(page) {
        await storeSession(page, cluster.balancer, samLee);
        await storeVoicePreferences(page, { cues: false });
        await page.addInitScript(toneMicrophone, 800);
      },
    }),
  ]);

  async function expectChat(words) {
    for (const page of [alex, sam]) await page.getByTestId(`channel-${raid.text.id}`).click();
    await send(alex, `${words}?`);
    await expect(sam.getByText(`${words}?`)).toBeVisible();
    await send(sam, `${words}!`);
    await expect(alex.getByText(`${words}!`)).toBeVisible();
  }
  const expectVoices = () =>
    Promise.all([expectTones(alex, { 800: TONE_DB }), expectTones(sam, { 300: TONE_DB })]);
  async function expectShare() {
    await expectMovingCard(pictureOf(alex), card.viewportSize());
    await expectCardSound(alex);
  }

  await expectChat("Ready");
  await Promise.all([alex, sam].map((page) => joinChannel(page, raid.voice)));
  await expectVoices();
  await sam.getByTestId("share-start").click();
  await alex.getByTestId(`share-watch-${samLee.id}`).click();
  await expectShare();

  await cluster.two.stop("SIGKILL");
  // By then, whatever was on its way has been played.
  await Promise.all([alex, sam].map((page) => listen(page, 1)));
  await expectVoices();
  await expectShare();
  await expectChat("Still there");
});
