import { expect, test } from "vitest";
import { levelled } from "@/lib/platform/ocr/level";

test("an amount is brought level with its label where only that part of the page tilts", () => {
  const heading = { x: 300, y: 0, width: 500, height: 20, angle: 0 };
  const label = { x: 100, y: 800, width: 200, height: 20, angle: Math.atan(0.05) };
  const amount = { x: 500, y: 820, width: 50, height: 20, angle: 0 };
  const stamp = { x: 300, y: 850, width: 120, height: 20, angle: -0.4 };
  const page = [heading, label, amount, stamp];
  expect(page.map((box) => Math.round(levelled(box, page).y))).toEqual([0, 810, 810, 850]);
});
