import type { Page } from "@playwright/test";

/** The last of Chromium's fake microphones. */
export const HEADSET = "Fake Audio Input 2";

declare const headset: { plugged: boolean; lastTrack: MediaStreamTrack };

/** Runs in the page. */
function makePluggable(name: string): void {
  Object.assign(globalThis, { headset: { plugged: true } });
  const devices = navigator.mediaDevices;
  const list = devices.enumerateDevices.bind(devices);
  const open = devices.getUserMedia.bind(devices);
  const isThere = ({ label }: { label: string }): boolean => headset.plugged || label !== name;
  devices.enumerateDevices = async () => (await list()).filter(isThere);
  devices.getUserMedia = async (constraints) => {
    const stream = await open(constraints);
    const track = stream.getTracks()[0]!;
    if (!isThere(track)) throw new DOMException("", "OverconstrainedError");
    headset.lastTrack = track;
    return stream;
  };
}

/** From the page's next load on, the headset can be pulled and plugged in again. */
export async function attachHeadset(page: Page): Promise<void> {
  await page.addInitScript(makePluggable, HEADSET);
}

export async function chooseHeadset(page: Page): Promise<void> {
  await page.getByRole("button", { name: "Voice settings" }).click();
  await page.getByRole("button", { name: "Change microphone" }).click();
  await page.getByRole("menuitem", { name: HEADSET }).click();
  await page.getByRole("button", { name: "Close" }).last().click();
}

export function plugHeadset(page: Page, plugged: boolean): Promise<void> {
  return page.evaluate((state) => {
    headset.plugged = state;
    if (!state) headset.lastTrack.dispatchEvent(new Event("ended"));
    navigator.mediaDevices.dispatchEvent(new Event("devicechange"));
  }, plugged);
}

/** The state and name of the microphone that the page opened last, as in "live Headset". */
export function lastMicrophone(page: Page): Promise<string> {
  return page.evaluate(() => `${headset.lastTrack.readyState} ${headset.lastTrack.label}`);
}
