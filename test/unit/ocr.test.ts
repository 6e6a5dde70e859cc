import { readFileSync } from "node:fs";
import { buffer } from "node:stream/consumers";
import PDFDocument from "pdfkit";
import sharp from "sharp";
import { expect, test, vi } from "vitest";
import { QUICK } from "@/lib/platform/ocr/pace";
import { QUEUE_RULES } from "@/lib/platform/ocr/queue-rules";
import { readFields } from "@/lib/platform/ocr/read-fields";
import { readOnce } from "@/lib/platform/ocr/read-once";
import { untangled } from "@/lib/platform/ocr/untangle";
import {
  digitalPdf,
  drawnReceipt,
  FONTS,
  photographed,
  SAMPLE_RECEIPT,
  SAMPLE_VALUES,
  scannedPdf,
} from "../support/drawn-receipt";
import { TODAY, valuesOf } from "../support/typed-receipt";

const upright = await drawnReceipt();
const readText = async (bytes) => (await readOnce({ bytes, today: TODAY, pace: QUICK })).lines;

test.each([
  ["upright", async () => upright],
  [
    "in another typeface, as WebP",
    async () =>
      sharp(await drawnReceipt(SAMPLE_RECEIPT, FONTS.sans))
        .webp()
        .toBuffer(),
  ],
  ["on its right side", () => photographed(upright, { degrees: 90 })],
  ["on its left side", () => photographed(upright, { degrees: 270 })],
  ["upside down", () => photographed(upright, { degrees: 182 })],
  ["skewed", () => photographed(upright, { degrees: -17 })],
  ["dim", () => photographed(upright, { light: 0.15 })],
  ["from a distance", () => photographed(upright, { degrees: 8, border: 1200 })],
  ["as HEIC", async () => readFileSync("test/fixtures/receipts/sideways.heic")],
  ["as a digital PDF", () => digitalPdf()],
  [
    "as a scanned PDF whose text layer is wrong",
    () => scannedPdf(upright, "Harbor Lone Hardwore\nTOTAL 99.00"),
  ],
])("reads a receipt %s", async (_, make) => {
  expect(valuesOf(await readText(await make()))).toEqual({ ...SAMPLE_VALUES, doubtful: [] });
});

test("a digital PDF gives its own text, in position", async () => {
  const lines = await readText(await digitalPdf());
  const [label, amount] = ["TOTAL", "£24.00"].map((text) => lines.find((line) => line.text === text));
  expect(label.left).toBeCloseTo(16);
  expect(amount.left + amount.width).toBeCloseTo(210);
  expect(amount.top).toBeCloseTo(label.top);
});

test("a digital PDF's seller is read from its logo where the text names none", async () => {
  const document = new PDFDocument({ size: "A4" });
  document.image(await drawnReceipt(["Hartley Timber"]), 0, 20, { width: 400 });
  document.text("Alder Studio Ltd\n2 High Street\nBath BA1 5AL", 50, 150);
  document.text("Invoice date 14/03/2025\n\n\n\nTotal £24.00", 400, 150);
  document.end();
  expect(await readFields(await buffer(document), TODAY)).toMatchObject({
    merchant: { value: "Hartley Timber", doubtful: false },
    totalPence: { value: 2400, doubtful: false },
  });
});

test("two lines that were taken for one are parted", async () => {
  vi.stubEnv("ORT_DISABLE_TELEMETRY", "1");
  const drawn = await drawnReceipt(["", "Masking tape", "Wood screws", "Gloss paint", "Dust sheets"]);
  const { data: pixels, info } = await sharp(drawn).greyscale().raw().toBuffer({ resolveWithObject: true });
  const picture = { pixels, width: info.width, height: info.height };
  const readAs = (text: string, confidence: number, y: number, height: number) => ({
    text,
    confidence,
    digitConfidence: 1,
    box: { x: info.width / 2, y, width: 220, height, angle: 0 },
  });
  const tangled = [
    readAs("Mwkscp", 0.6, 134, 84),
    readAs("Gloss paint", 1, 202, 36),
    readAs("Dust sheets", 1, 247, 36),
  ];
  const texts = (await untangled(picture, tangled)).map((line) => line.text);
  expect(texts.toSorted()).toEqual(["Dust sheets", "Gloss paint", "Masking tape", "Wood screws"]);
});

test("a long PDF gives its first three pages and its last", async () => {
  const document = new PDFDocument({ autoFirstPage: false });
  for (let page = 1; page <= 9; page++) document.addPage().text(`This is page ${page} of a long invoice`);
  document.end();
  expect((await readText(await buffer(document))).map((line) => line.page)).toEqual([0, 1, 2, 8]);
});

test.each([
  [1, 1],
  [800, 600],
  [3, 20_000],
])("a blank picture %i by %i has no text", async (width, height) => {
  const blank = sharp({ create: { width, height, channels: 3, background: "white" } });
  expect(await readText(await blank.png().toBuffer())).toEqual([]);
});

test("a reading stopped while both threads spell is refused, and the next is read", async () => {
  const longRoll = await drawnReceipt(Array(200).fill("Wood screws 40mm, box of 200"));
  await readText(upright);
  const timeLimit = vi.spyOn(QUEUE_RULES, "timeLimitMs", "get").mockReturnValue(1000);
  await expect(readText(longRoll).finally(() => timeLimit.mockRestore())).rejects.toThrow("took too long");
  expect(valuesOf(await readText(upright))).toMatchObject(SAMPLE_VALUES);
});

test("damaged and locked files are refused with the reason", async () => {
  const locked = new PDFDocument({ userPassword: "secret" });
  locked.end();
  await expect(readText(await buffer(locked))).rejects.toThrow("needs a password");
  await expect(readText(Buffer.from("%PDF-1.7 and no more"))).rejects.toThrow("PDF is damaged");
  await expect(readText(upright.subarray(0, 500))).rejects.toMatchObject({
    name: "Refusal",
    kind: "invalid",
  });
});
