import { readFileSync } from "node:fs";
import sharp from "sharp";
import { expect, test } from "vitest";
import { pictureForStorage } from "@/lib/platform/pictures/for-storage";
import { formatOf, MAX_FILE_BYTES } from "@/lib/platform/pictures/format";
import { logoAsPng } from "@/lib/platform/pictures/logo";
import { countPages } from "@/lib/platform/pictures/pages";

const heic = readFileSync("test/fixtures/receipts/sideways.heic");
const plain = (width: number, height: number, background = "white") =>
  sharp({ create: { width, height, channels: 4, background } });

test.each(["jpeg", "png", "webp"] as const)(
  "a %s is stored upright, without its location",
  async (format) => {
    const taken = await plain(60, 40)
      .withMetadata({ orientation: 6 })
      .withExifMerge({ IFD3: { GPSLatitudeRef: "N", GPSLatitude: "54/1 29/1 0/1" } })
      .toFormat(format)
      .toBuffer();
    expect(await formatOf(taken)).toBe(format);
    expect((await sharp(taken).metadata()).exif).toBeDefined();

    const stored = await sharp((await pictureForStorage(taken)).bytes).metadata();
    expect(stored).toMatchObject({ format: "jpeg", width: 40, height: 60 });
    expect(stored.exif ?? stored.xmp).toBeUndefined();
  },
);

test("a HEIC is stored as an upright JPEG", async () => {
  const { bytes } = await pictureForStorage(heic);
  expect(await sharp(bytes).metadata()).toMatchObject({ format: "jpeg", width: 678, height: 816 });
});

test("a HEIC logo becomes a small, upright PNG", async () => {
  const logo = await sharp(await logoAsPng(heic, "ida")).metadata();
  expect(logo).toMatchObject({ format: "png", width: 425, height: 512 });
});

test("a transparent background becomes white", async () => {
  const { bytes } = await pictureForStorage(await plain(8, 8, "transparent").png().toBuffer());
  expect(Math.min(...(await sharp(bytes).raw().toBuffer()))).toBe(255);
});

test("over 25 MB or 60 megapixels is too large", async () => {
  await expect(pictureForStorage(Buffer.alloc(MAX_FILE_BYTES + 1))).rejects.toMatchObject({
    kind: "too-large",
    message: "This file is larger than 25 MB.",
  });
  await expect(pictureForStorage(await plain(10_000, 6001).jpeg().toBuffer())).rejects.toMatchObject({
    kind: "too-large",
    message: "This picture is larger than 60 megapixels.",
  });
});

test("an empty file, another kind of file and a damaged picture are refused", async () => {
  const cutShort = (await plain(600, 600).png().toBuffer()).subarray(0, 200);
  await expect(pictureForStorage(Buffer.alloc(0))).rejects.toThrow("not a JPEG");
  await expect(pictureForStorage(Buffer.from('<svg width="9" height="9"/>'))).rejects.toThrow("not a JPEG");
  await expect(pictureForStorage(cutShort)).rejects.toThrow("damaged");
});

test.each([
  ["HEIC pictures", 5, (user) => pictureForStorage(heic, user)],
  ["HEIC logos", 5, (user) => logoAsPng(heic, user)],
  ["PDFs", 40, (user) => countPages({ type: "application/pdf", bytes: Buffer.from("%PDF-") }, user)],
])("one user's %s take at most %i places in the queue", async (_, most, open) => {
  const outcomes = await Promise.allSettled([...Array(most + 1).fill("ida"), "tom"].map(open));
  expect(outcomes.filter(({ reason }) => reason)).toMatchObject([{ reason: { kind: "throttled" } }]);
  expect(outcomes.at(-1).status).toBe("fulfilled");
});
