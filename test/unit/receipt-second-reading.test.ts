import { expect, test, vi } from "vitest";
import { readReceipt } from "@/lib/domain/receipts/read-receipt";
import { betterOf, hasDoubtfulFigures } from "@/lib/domain/receipts/second-reading";
import { Refusal } from "@/lib/domain/refusal";
import { readFields } from "@/lib/platform/ocr/read-fields";
import { readOnce } from "@/lib/platform/ocr/read-once";
import { TODAY, typedLines } from "../support/typed-receipt";

vi.mock("@/lib/platform/ocr/read-once");

const reading = (...rows: string[]) => readReceipt(typedLines(rows.join("\n")), TODAY);

test("a missing date calls for a second reading, and a missing name does not", () => {
  expect(hasDoubtfulFigures(reading("Birchall Ltd", "Total  7.30"))).toBe(true);
  expect(hasDoubtfulFigures(reading("04/03/2025", "Total  7.30"))).toBe(false);
});

test("the surer reading is kept, whichever came first", () => {
  const [smudged, clear] = [reading("04/0#/2025", "Total  7.30"), reading("04/03/2025", "Total  7.30")];
  expect(betterOf(smudged, clear)).toEqual(clear);
  expect(betterOf(clear, smudged)).toEqual(clear);
});

test("a figure that two readings give differently is doubtful", () => {
  expect(betterOf(reading("Total  7.80"), reading("04/03/2025", "Total  7.30"))).toMatchObject({
    date: { value: "2025-03-04", doubtful: false },
    totalPence: { value: 730, doubtful: true },
  });
});

test("a name that only the less sure reading found is kept", () => {
  expect(
    betterOf(reading("Birchall Ltd", "Total  7.30"), reading("04/03/2025", "Total  7.30")),
  ).toMatchObject({
    merchant: { value: "Birchall Ltd", doubtful: false },
    date: { value: "2025-03-04", doubtful: false },
  });
});

test("the first reading stands when a second is refused", async () => {
  vi.mocked(readOnce)
    .mockResolvedValueOnce({ lines: [], fields: reading("Birchall Ltd", "Total  7.30") })
    .mockRejectedValueOnce(new Refusal("This file took too long to read.", "unavailable"));
  expect((await readFields(new Uint8Array(), TODAY)).totalPence.value).toBe(730);
  expect(readOnce).toHaveBeenCalledTimes(2);
});
