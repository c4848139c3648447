import { rmSync } from "node:fs";
import { PassThrough } from "node:stream";

import { MB } from "@voice-chat/protocol/limits";
import { expect, onTestFinished, test, vi } from "vitest";

import { scratchSettings } from "../testing/instance.ts";
import { outcome } from "../testing/outcome.ts";
import { openFileStore } from "./fileStore.ts";

vi.mock("node:fs/promises", async (original) => ({
  ...(await original()),
  statfs: async () => ({ bavail: 256 + 30, bsize: MB }),
}));

test("uploads that are still arriving count against the room kept for chat", async () => {
  const settings = await scratchSettings();
  onTestFinished(() => rmSync(settings.DATA_DIR, { recursive: true }));
  const files = openFileStore(settings);
  const streams = Array.from({ length: 3 }, () => new PassThrough());
  const saving = streams.map((stream) => outcome(files.save(stream)));
  for (const stream of streams) stream.end("file");
  expect(await Promise.all(saving)).toEqual(["ok", "ok", "storage_full"]);
  expect(await outcome(files.save(Buffer.from("later")))).toBe("ok");
});
