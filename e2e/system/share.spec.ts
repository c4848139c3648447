import { setTimeout as sleep } from "node:timers/promises";

import { startShapedLink } from "@voice-chat/server/testing/shapedLink";

import { readPicture } from "../../bench/share/picture.ts";
import { changeCard, CORNERS } from "../../bench/share/testCard.ts";
import {
  expect,
  expectCardSound,
  expectMovingCard,
  FULL_HD,
  pictureOf,
  shareAndWatch,
  sharingBrowser,
  test,
} from "../support/share.ts";

test.use({ launchOptions: sharingBrowser() });

test("a screen that is still for a minute stays right, and serves a new viewer", async ({
  room,
  card,
}) => {
  test.slow();
  const [, first] = await shareAndWatch(room);
  const late = await room.enter(await room.addMember("Kim"));
  const still = {
    ...FULL_HD,
    frame: await changeCard(card, { content: "still" }),
    corners: CORNERS,
  };
  await expect.poll(() => readPicture(pictureOf(first))).toEqual(still);
  for (let second = 0; second < 60; second += 2) {
    await sleep(2000);
    expect(await readPicture(pictureOf(first))).toEqual(still);
  }
  await expect(first.getByTestId("share-notice")).toBeHidden();

  await late.getByTestId(`share-watch-${room.alex.id}`).click();
  await expect.poll(() => readPicture(pictureOf(late))).toEqual(still);
});

test("a viewer on 1 Mbit/s gets motion small and still text in full, and slows nobody else", async ({
  instance,
  room,
  card,
}) => {
  test.slow();
  const link = await startShapedLink(instance.origin, { mbps: 1 });
  try {
    const [, quick] = await shareAndWatch(room);
    const slow = await room.enter(await room.addMember("Kim"), { origin: link.origin });
    await slow.getByTestId(`share-watch-${room.alex.id}`).click();
    await changeCard(card, { content: "moving" });
    await expectMovingCard(pictureOf(slow), { width: 640, height: 360 });
    await expectCardSound(slow);
    await expectMovingCard(pictureOf(quick));

    await changeCard(card, { content: "scrolling" });
    await expectMovingCard(pictureOf(quick));
    const frame = await changeCard(card, { content: "still" });
    await expect.poll(() => readPicture(pictureOf(slow))).toMatchObject({ ...FULL_HD, frame });
    // Longer than the relay waits before it tries anything else.
    for (let second = 0; second < 8; second++) {
      await sleep(1000);
      expect(await readPicture(pictureOf(slow))).toMatchObject({ ...FULL_HD, frame });
    }
    await expectCardSound(slow);

    await changeCard(card, { content: "moving" });
    await expectMovingCard(pictureOf(slow), { width: 640, height: 360 });
  } finally {
    link.close();
  }
});

test("a sharer on 1.5 Mbit/s sends a smaller picture, and is told why", async ({
  instance,
  room,
  card,
}) => {
  test.slow();
  const link = await startShapedLink(instance.origin, { mbps: 1.5 });
  try {
    await changeCard(card, { content: "moving" });
    const [sharer, viewer] = await Promise.all([
      room.enter(room.alex, { origin: link.origin }),
      room.enter(room.sam),
    ]);
    await sharer.getByTestId("share-start").click();
    await viewer.getByTestId(`share-watch-${room.alex.id}`).click();
    await expect(sharer.getByTestId("share-sending")).toContainText(
      /^(1280×720|960×540).*upload is too slow/,
      { timeout: 45_000 },
    );
    await expectCardSound(viewer);

    const frame = await changeCard(card, { content: "still" });
    await expect.poll(() => readPicture(pictureOf(viewer))).toMatchObject({ ...FULL_HD, frame });
  } finally {
    link.close();
  }
});
