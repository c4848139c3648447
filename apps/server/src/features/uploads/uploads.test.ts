import { readdirSync } from "node:fs";
import { crc32 } from "node:zlib";

import { DAY, MB } from "@voice-chat/protocol/limits";
import { parse } from "content-disposition";
import sharp from "sharp";
import { afterAll, expect, test } from "vitest";

import { openFileStore } from "../../platform/fileStore.ts";
import { startInstance } from "../../testing/instance.ts";
import { outcome } from "../../testing/outcome.ts";
import { sweepUploads } from "./sweep.ts";

const instance = await startInstance();
afterAll(instance.close);
const person = await instance.signUp();

const picture = (width, height) =>
  sharp({ create: { width, height, channels: 3, background: "teal" } });
const download = ({ url }, init) => fetch(instance.origin + url, init);
const bytesOf = async (upload) => Buffer.from(await (await download(upload)).arrayBuffer());

test("a phone photo comes back upright, with no location", async () => {
  const photo = await picture(400, 300)
    .withMetadata({ orientation: 6 })
    .withExifMerge({ IFD3: { GPSLatitudeRef: "N", GPSLatitude: "51/1 30/1 0/1" } })
    .jpeg()
    .toBuffer();
  const upload = await person.uploadFile(photo, "photo.jpg");
  expect(upload).toMatchObject({ mime: "image/jpeg", width: 300, height: 400 });
  const { width, exif } = await sharp(await bytesOf(upload)).metadata();
  expect({ width, exif }).toEqual({ width: 300, exif: undefined });
});

test("a large image shrinks to 2048, and a small clean one keeps its bytes", async () => {
  expect(await person.uploadFile(await picture(4096, 1024).png().toBuffer())).toMatchObject({
    width: 2048,
    height: 512,
  });
  const small = await picture(20, 10).png().toBuffer();
  expect(await bytesOf(await person.uploadFile(small))).toEqual(small);
});

test("an animation that has to shrink keeps its frames", async () => {
  const frames = await Promise.all([
    picture(2100, 20).png().toBuffer(),
    picture(2100, 20).negate().png().toBuffer(),
  ]);
  const upload = await person.uploadFile(
    await sharp(frames, { join: { animated: true } })
      .gif()
      .toBuffer(),
  );
  expect(upload).toMatchObject({ mime: "image/gif", width: 2048, height: 20 });
  expect((await sharp(await bytesOf(upload)).metadata()).pages).toBe(2);
});

function pngChunk(type, data) {
  const chunk = Buffer.concat([Buffer.alloc(4), Buffer.from(type), data, Buffer.alloc(4)]);
  chunk.writeUInt32BE(data.length);
  chunk.writeUInt32BE(crc32(chunk.subarray(4, -4)), chunk.length - 4);
  return chunk;
}

test("a PNG loses its notes wherever they stand, and keeps its animation", async () => {
  const still = await picture(4, 4).png().toBuffer();
  const [header, pixels, end] = [
    still.subarray(0, 33),
    still.subarray(33, -12),
    still.subarray(-12),
  ];
  const note = pngChunk("tEXt", Buffer.from("Author\0Sam Lee"));
  const oneFrame = Buffer.concat([
    pngChunk("acTL", Buffer.from("0000000100000000", "hex")),
    pngChunk("fcTL", Buffer.from("000000000000000400000004".padEnd(52, "0"), "hex")),
  ]);
  for (const parts of [
    [header, pixels, note, end],
    [header, oneFrame, note, pixels, end],
  ]) {
    const stored = await bytesOf(await person.uploadFile(Buffer.concat(parts)));
    expect(stored).toEqual(Buffer.concat(parts.filter((part) => part !== note)));
  }
});

test("large pictures take turns, and leave threads for files and passwords", async () => {
  const large = await picture(4096, 4096).png({ compressionLevel: 1 }).toBuffer();
  let most = 0;
  const watch = setInterval(() => (most = Math.max(most, sharp.counters().process)), 1);
  await Promise.all([1, 2, 3, 4].map(() => person.uploadFile(large)));
  clearInterval(watch);
  expect(most).toBeLessThanOrEqual(2);
});

test("an image of too many pixels is refused before it is decoded", async () => {
  const huge = await picture(8, 8).jpeg().toBuffer();
  const frameHeader = huge.indexOf(Buffer.from([0xff, 0xc0]));
  huge.writeUInt16BE(12_000, frameHeader + 5);
  huge.writeUInt16BE(12_000, frameHeader + 7);
  await expect(person.uploadFile(huge)).rejects.toThrow("at most 128 million pixels");
});

test.for([
  ["drawing.svg", "<svg xmlns='http://www.w3.org/2000/svg'><script>1</script></svg>"],
  ["page.html", "<html><script>1</script></html>"],
  ["page.png", "<html><script>1</script></html>"],
  ["broken.jpg", Buffer.from([0xff, 0xd8, 0xff, 0xe0, 1, 2, 3])],
])("%s is only ever a download", async ([name, content]) => {
  const upload = await person.uploadFile(content, name);
  expect(upload.width).toBeNull();
  expect(Object.fromEntries((await download(upload)).headers)).toMatchObject({
    "content-type": "application/octet-stream",
    "content-disposition": expect.stringMatching(/^attachment/),
    "content-security-policy": expect.stringContaining("sandbox"),
    "x-content-type-options": "nosniff",
  });
});

test.for(["攻略 🎮.txt", 'say "hi".txt', "خطة.txt", "50% off.txt"])(
  "the name %s comes back as typed",
  async (name) => {
    const upload = await person.uploadFile("text", name);
    expect(upload.name).toBe(name);
    expect(
      parse((await download(upload)).headers.get("content-disposition")).parameters.filename,
    ).toBe(name);
  },
);

test("25 MB fits and can be read in ranges; one byte more is refused and leaves nothing", async () => {
  const upload = await person.uploadFile(Buffer.alloc(25 * MB, 7));
  expect((await download(upload, { headers: { range: "bytes=0-9" } })).status).toBe(206);
  const stored = readdirSync(instance.app.files.folder);
  await expect(person.uploadFile(Buffer.alloc(25 * MB + 1))).rejects.toMatchObject({ status: 413 });
  await expect(person.uploadFile(Buffer.alloc(40 * MB))).rejects.toMatchObject({ status: 413 });
  expect(readdirSync(instance.app.files.folder)).toEqual(stored);
});

test("a form that breaks off is refused", async () => {
  const answer = await fetch(`${instance.origin}/media`, {
    method: "POST",
    headers: {
      authorization: `Bearer ${person.token}`,
      "content-type": "multipart/form-data; boundary=b",
    },
    body: '--b\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\nhalf',
  });
  expect(await answer.json()).toMatchObject({ code: "bad_request" });
});

test("the quota is enforced, also on uploads that arrive together", async () => {
  await using small = await startInstance({ UPLOAD_QUOTA_MB: "1" });
  const user = await small.signUp();
  const uploads = Array.from({ length: 12 }, () => outcome(user.uploadFile(Buffer.alloc(MB / 2))));
  expect((await Promise.all(uploads)).toSorted()).toEqual([
    "ok",
    "ok",
    ...Array(10).fill("quota_exceeded"),
  ]);
});

test("a start on another database leaves this one's files alone", async () => {
  await using proper = await startInstance();
  const { url } = await (await proper.signUp()).uploadFile("keep me");
  const { DATA_DIR } = proper.env;
  await using mistaken = await startInstance();
  const files = openFileStore({ DATA_DIR });
  mistaken.clock.advance(DAY);
  await sweepUploads({ ...mistaken.app, files });
  await mistaken.signUp();
  await sweepUploads({ ...mistaken.app, files });
  expect(await (await fetch(proper.origin + url)).text()).toBe("keep me");
});

test("an avatar is the user's own picture, and outlives loose uploads until replaced", async () => {
  const png = await picture(8, 8).png().toBuffer();
  const setAvatar = (avatarUrl) => person.call("PATCH /me", { body: { avatarUrl } });
  const [avatar, loose] = [await person.uploadFile(png), await person.uploadFile("text")];
  await expect(setAvatar("https://example.com/a.png")).rejects.toMatchObject({ status: 400 });
  await expect(setAvatar(loose.url)).rejects.toMatchObject({ status: 415 });
  await expect(
    setAvatar((await (await instance.signUp()).uploadFile(png)).url),
  ).rejects.toMatchObject({ status: 400 });
  await setAvatar(avatar.url);

  instance.clock.advance(DAY + 1000);
  await expect.poll(() => readdirSync(instance.app.files.folder)).toHaveLength(1);
  expect([(await download(avatar)).status, (await download(loose)).status]).toEqual([200, 404]);
  await setAvatar(null);
  expect((await download(avatar)).status).toBe(404);
});
