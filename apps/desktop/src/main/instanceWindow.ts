import { createHash } from "node:crypto";

import { app, type BrowserWindow, type Event, session, shell } from "electron";

import { CaptureGate } from "../decisions/capture.ts";
import { type Destination, isForBrowser, isInstancePage } from "../decisions/links.ts";
import { isConfirmed } from "../decisions/trust.ts";
import { serveBridge } from "./bridge.ts";
import { answerCaptures } from "./capture.ts";
import { trustConfirmed } from "./certificates.ts";
import { Consents } from "./consents.ts";
import { guardPermissions } from "./permissions.ts";
import type { SettingsFile } from "./settingsFile.ts";
import { createWindow, signal } from "./windows.ts";

/** Chromium's code for a load that was cancelled, or that became a download. */
const ABORTED = -3;

type Owner = {
  settings: SettingsFile;
  changeInstance: (address?: string) => void;
  /** The page could not be loaded, or its process died. */
  onLost: () => void;
};

function confineTo(origin: string, { webContents }: BrowserWindow): void {
  const toBrowser = (url: string): void => {
    if (isForBrowser(url)) shell.openExternal(url).catch(() => shell.beep());
  };
  const stayHome = (event: Event<{ url: string }>): void => {
    if (isInstancePage(event.url, origin)) return;
    event.preventDefault();
    toBrowser(event.url);
  };
  webContents.on("will-navigate", stayHome).on("will-redirect", stayHome);
  webContents.setWindowOpenHandler(({ url }) => {
    toBrowser(url);
    return { action: "deny" };
  });
}

/** Closing only hides the window, so that voice and ringing go on. */
function keepAlive(window: BrowserWindow): void {
  const hide = (event: Event): void => {
    event.preventDefault();
    window.hide();
  };
  const allowClosing = (): void => void window.off("close", hide);
  window.on("close", hide);
  app.on("before-quit", allowClosing);
  window.on("closed", () => app.off("before-quit", allowClosing));
  window.webContents.on("will-prevent-unload", (event) => event.preventDefault());
}

export function openInstanceWindow({ origin, path }: Destination, owner: Owner): BrowserWindow {
  const { settings, changeInstance, onLost } = owner;
  // Each instance has storage of its own. The hash makes its name fit for a folder.
  const name = createHash("sha256").update(origin).digest("hex").slice(0, 16);
  const storage = session.fromPartition(`persist:${name}`);
  const window = createWindow({
    width: 1280,
    height: 800,
    minWidth: 360,
    minHeight: 480,
    webPreferences: { session: storage, backgroundThrottling: false },
  });
  const { webContents } = window;

  const fingerprint = (): string | null | undefined =>
    settings.value.instances[origin]?.fingerprint;
  // With a refused certificate the page still loads, from its service worker, and looks offline.
  trustConfirmed(storage, origin, fingerprint, onLost);
  // The session may have cached a refusal of the certificate that the user has since confirmed.
  webContents.on("certificate-error", (event, url, _error, { data: pem }, answer) => {
    event.preventDefault();
    answer(isConfirmed({ hostname: new URL(url).hostname, pem }, origin, fingerprint()));
  });

  const consents = new Consents(window, origin, settings);
  const gate = new CaptureGate();
  guardPermissions(storage, origin, consents, gate);
  answerCaptures(storage, gate);
  serveBridge({ window, origin, consents, gate, changeInstance });
  confineTo(origin, window);
  keepAlive(window);

  webContents.on("render-process-gone", onLost);
  webContents.on("did-fail-load", (_event, code, _description, _url, isMainFrame) => {
    if (isMainFrame && code !== ABORTED) onLost();
  });
  webContents.on("did-navigate", (_event, _url, status) => {
    if (status >= 500) onLost();
  });
  void window.loadURL(origin + path);
  return window;
}

/** A page that is there moves by itself, so that a call in it goes on. */
export function goTo(window: BrowserWindow, { origin, path }: Destination): void {
  if (window.webContents.getURL()) signal(window, "openPath", path);
  else void window.loadURL(origin + path);
}
