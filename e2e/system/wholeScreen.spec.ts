import { type ChildProcess, execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

import { type Browser, chromium, firefox, type Page } from "@playwright/test";

import { startDisplay } from "../../bench/share/display.ts";
import { readPicture } from "../../bench/share/picture.ts";
import { CARD_TONES, showCard } from "../../bench/share/testCard.ts";
import { waitForBarcode } from "../../bench/share/watchScreens.ts";
import { joinInApp } from "../../bench/voice/browsers.ts";
import { findChromium, findProgram } from "../../scripts/support/programs.ts";
import { listen } from "../support/ears.ts";
import { startPulse } from "../support/pulse.ts";
import {
  cardToneOffset,
  expect,
  expectCardSound,
  expectMovingCard,
  FULL_HD,
  pictureOf,
  press,
  sharingBrowser,
  test,
} from "../support/share.ts";
import { toneLevel } from "../support/sound.ts";
import { TONE_DB, toneFrame } from "../support/toneSpeaker.ts";
import { NO_PROCESSING } from "../support/voicePreferences.ts";

test.use({ launchOptions: sharingBrowser() });

function stopWith(opened: AsyncDisposableStack, child: ChildProcess): void {
  const exited = once(child, "exit");
  opened.defer(async () => {
    child.kill();
    await exited;
  });
}

/** A 1080p desktop with a window manager, a microphone and speakers. */
async function openDesktop(opened: AsyncDisposableStack) {
  const pulse = opened.use(await startPulse(["microphone", "speakers"]));
  const display = opened.use(await startDisplay(FULL_HD));
  const env = { ...pulse.env("microphone", "speakers"), ...display.env };
  execFileSync("pactl", ["set-default-sink", "speakers"], { env });
  stopWith(opened, spawn("openbox", { env, stdio: "ignore" }));
  return { pulse, display, env };
}

/** Playwright's own launch keeps every tab visible and unthrottled, so Chromium is started plainly. */
async function launchPlainly(
  opened: AsyncDisposableStack,
  env: Record<string, string>,
): Promise<Browser> {
  const profile = mkdtempSync(join(tmpdir(), "chromium-"));
  opened.defer(() => rmSync(profile, { recursive: true, force: true, maxRetries: 10 }));
  const flags = [
    "--kiosk",
    "--no-sandbox",
    "--test-type",
    "--no-first-run",
    "--disable-background-networking",
    "--disable-component-update",
    "--no-proxy-server",
    "--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE localhost, EXCLUDE 127.0.0.1",
    "--remote-debugging-port=0",
    `--user-data-dir=${profile}`,
    "--auto-accept-camera-and-microphone-capture",
    "--autoplay-policy=no-user-gesture-required",
    "--auto-select-screen-capture-source",
    "--enable-features=PulseaudioLoopbackForScreenShare",
    "--system-audio-capture-default_checked",
  ];
  const child = spawn(findChromium()!, [...flags, "about:blank"], {
    env,
    stdio: ["ignore", "ignore", "pipe"],
  });
  stopWith(opened, child);
  const address = await new Promise<string>((resolve) =>
    child.stderr.on("data", (text) =>
      /ws:\S+/.exec(String(text))?.forEach((found) => resolve(found)),
    ),
  );
  return opened.use(await chromium.connectOverCDP(address, { noDefaults: true }));
}

/** The card changes ten times a second. A hidden page's timers would let one of those through. */
async function expectLivePicture(viewer: Page): Promise<void> {
  await expect(async () => {
    const frames = new Set<number | null>();
    for (const end = Date.now() + 2000; Date.now() < end;)
      frames.add((await readPicture(pictureOf(viewer))).frame);
    expect(frames.size).toBeGreaterThan(14);
  }).toPass({ timeout: 30_000 });
}

test("a whole screen with system sound, from a tab hidden behind the game", async ({
  instance,
  room,
}) => {
  await using opened = new AsyncDisposableStack();
  const { pulse, env } = await openDesktop(opened);
  const [context] = (await launchPlainly(opened, env)).contexts();
  const [sharer] = context.pages();
  pulse.play("microphone", toneFrame([900]));
  await joinInApp(sharer, instance.origin, room.alex, room, NO_PROCESSING);
  const viewer = await room.enter(room.sam);
  await sharer.getByTestId("share-start").click();
  await viewer.getByTestId(`share-watch-${room.alex.id}`).click();
  await expect(sharer.getByText("Sharing your screen")).toBeVisible();

  const game = await context.newPage();
  await showCard(game, "ticking");
  await expectMovingCard(pictureOf(viewer));
  // Linux cannot keep the call out of system sound.
  await expectCardSound(viewer, false);
  await sharer.bringToFront();
  await press(sharer, "Send it anyway");
  await game.bringToFront();
  await expect.poll(() => sharer.evaluate(() => document.visibilityState)).toBe("hidden");

  // These speakers are mono, which halves each of the card's two tones.
  await expect.poll(() => cardToneOffset(viewer)).toBeCloseTo(-6, 0);
  await expectLivePicture(viewer);
  await expect
    .poll(async () => toneLevel((await listen(viewer)).left, 900))
    .toBeCloseTo(TONE_DB, 0);
});

test("Firefox shares its screen and watches Chromium's tab", async ({ instance, room, card }) => {
  test.slow();
  await using opened = new AsyncDisposableStack();
  const { pulse, display, env } = await openDesktop(opened);
  const browser = await firefox.launch({
    channel: "moz-firefox",
    executablePath: findProgram("firefox-esr", "firefox"),
    headless: false,
    firefoxUserPrefs: {
      "media.navigator.permission.disabled": true,
      "media.navigator.streams.fake": false,
    },
    env,
  });
  const inFirefox = await opened.use(browser).newPage();
  await joinInApp(inFirefox, instance.origin, room.sam, room);
  const inChromium = await room.enter(room.alex);

  await inChromium.getByTestId("share-start").click();
  await inFirefox.getByTestId(`share-watch-${room.alex.id}`).click();
  await expect.poll(() => readPicture(pictureOf(inFirefox))).toMatchObject(card.viewportSize()!);
  // Firefox keeps its first snapshot of a Worker's canvas, so motion is read from the display.
  const barcode = await waitForBarcode(display);
  const first = barcode.read() ?? 0;
  await expect.poll(() => barcode.read() ?? 0).toBeGreaterThan(first + 20);
  await expect
    .poll(async () => toneLevel((await pulse.record(0.5)).speakers, CARD_TONES.left))
    .toBeGreaterThan(CARD_TONES.peakDb - 7);
  await press(inFirefox, "Stop watching");

  await inFirefox.getByTestId("share-start").click();
  await expect(inFirefox.getByTestId("share-sound-advice")).toContainText("No sound");
  const offer = inChromium.getByTestId(`share-watch-${room.sam.id}`);
  await expect(offer.locator("img")).toHaveAttribute("src", /^data:image\/jpeg/);
  await offer.click();
  // Another program covers Firefox, as a game would.
  const game = await launchPlainly(opened, env);
  await showCard(game.contexts()[0].pages()[0], "ticking", { silent: true });
  await expectMovingCard(pictureOf(inChromium));
  await expectLivePicture(inChromium);
});
