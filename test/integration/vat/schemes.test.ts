import { beforeEach, expect, test } from "vitest";
import { calculateVatCall } from "@/lib/contracts/vat";
import { inOctober, Q1, Q2, Q3, vatBooks } from "../../support/vat";

beforeEach(inOctober);

const FLAT_RATE = { scheme: "flat_rate", flat_rate_percent: 12 };

test("the standard scheme counts an invoice when raised, and cash accounting as it is paid", async () => {
  for (const [scheme, expected] of [
    ["standard", [200, 0, 0]],
    ["cash", [0, 50, 150]],
  ] as const) {
    const { post, register, vatReturn } = await vatBooks();
    await register({ scheme });
    const allocatedToId = await post("2026-03-01", 1200_00, "Sales", { kind: "invoice" });
    await post("2026-04-01", 300_00, "Trade Debtors", { allocatedToId });
    await post("2026-07-01", 900_00, "Trade Debtors", { allocatedToId });

    expect(await Promise.all([Q1, Q2, Q3].map(async (end) => (await vatReturn(end).boxes())[0]))).toEqual(
      expected,
    );
  }
});

test("a construction reverse charge stays outside cash accounting", async () => {
  const { post, register, vatReturn } = await vatBooks();
  await register({ scheme: "cash" });
  const allocatedToId = await post("2026-03-01", -1000_00, "Subcontractors", {
    kind: "bill",
    vatCode: "construction_reverse_charge",
  });
  await post("2026-04-01", -1000_00, "Trade Creditors", { allocatedToId });

  expect(await vatReturn(Q1).boxes()).toEqual([200, 0, 200, 200, 0, 0, 1000, 0, 0]);
  expect(await vatReturn(Q2).boxes()).toEqual(Array(9).fill(0));
});

test("an invoice declared when paid is not declared again if its own period changes scheme", async () => {
  const { post, register, vatReturn } = await vatBooks();
  await register({ scheme: "cash" });
  const allocatedToId = await post("2026-04-10", 1200_00, "Sales", { kind: "invoice" });
  await post("2026-03-20", 600_00, "Trade Debtors", { allocatedToId });
  await vatReturn(Q1).file();
  await register({ action: "change", date: "2026-04-01", scheme: "standard" });
  await post("2026-05-20", 600_00, "Trade Debtors", { allocatedToId });

  expect([(await vatReturn(Q1).boxes())[0], (await vatReturn(Q2).boxes())[0]]).toEqual([100, 100]);
  expect(await vatReturn(Q3).checks("caution")).toContainEqual(
    expect.stringContaining("Cash accounting ended on 31 Mar 2026"),
  );
});

test("the flat rate taxes gross turnover, reclaims only on large assets, and books its gain", async () => {
  const { post, register, balances, vatReturn } = await vatBooks();
  await register(FLAT_RATE);
  await post("2026-04-01", 12_000_00, "Sales");
  await post("2026-04-02", 1000_00, "Sales", { vatCode: "exempt" });
  await post("2026-04-03", 50_00, "Interest Received");
  await post("2026-04-04", -600_00, "Goods and Materials");
  await post("2026-04-05", -2000_00, "Vans");
  await post("2026-04-05", -1999_99, "Vans");
  await post("2026-04-06", -100_00, "Software", { vatCode: "reverse_charge" });
  await post("2026-04-07", -500_00, "Goods and Materials", { vatCode: "postponed_import" });

  // Box 1 is 12% of 13,000, with 20 and 100 self-charged. Box 4 is a sixth of 2,000, with the 20.
  expect(await vatReturn(Q2).boxes()).toEqual([1680, 0, 1680, 353.33, 1326.67, 13_100, 2266, 0, 0]);
  await vatReturn(Q2).file();
  const ledger = await balances();
  expect(ledger).toMatchObject({
    "VAT Owed to HMRC": -1326_67,
    "VAT Scheme Adjustments": -440_00 + 100_00 + 333_33 + 100_00,
  });
  expect(Object.keys(ledger).filter((name) => name.startsWith("VAT on"))).toEqual([]);
});

test("under the flat rate, a small refund repays VAT only on an asset whose VAT was reclaimed", async () => {
  const { post, register, cancel, vatReturn } = await vatBooks();
  const box4 = async (period: string) => (await vatReturn(period).boxes())[3];
  await register(FLAT_RATE);
  const refund = await post("2026-05-01", 600_00, "Vans", { description: "REFUND FROM MOORSIDE MOTORS" });
  await post("2026-05-02", 120_00, "Vans", { description: "TRAILER WORLD REFUND" });
  await post("2026-02-01", -12_000_00, "Vans", { description: "MOORSIDE MOTORS" });
  await post("2026-03-01", -1200_00, "Vans", { description: "TRAILER WORLD" });
  expect([await box4(Q1), await box4(Q2)]).toEqual([2000, -100]);
  expect((await vatReturn(Q2).boxes())[6]).toBe(-500);

  await vatReturn(Q1).file();
  await vatReturn(Q2).file();
  await cancel(refund);
  expect(await box4(Q3)).toBe(100);
});

test("a flat-rate refund that names no supplier goes with the latest purchase in its category that covers it", async () => {
  const { post, register, vatReturn } = await vatBooks();
  await register(FLAT_RATE);
  await post("2026-02-01", -12_000_00, "Vans", { description: "Transit" });
  await post("2026-03-01", -480_00, "Vans", { description: "Roof rack" });
  await post("2026-05-01", 600_00, "Vans", { description: "Money back" });
  await post("2026-05-02", 60_00, "Vans", { description: "Money back" });

  expect((await vatReturn(Q2).boxes())[3]).toBe(-100);
});

test.each(["TRAILER WORLD REFUND", "Money back"])(
  "a flat-rate refund of a small asset's whole price repays nothing, though a large one came later: %s",
  async (description) => {
    const { post, register, vatReturn } = await vatBooks();
    await register(FLAT_RATE);
    await post("2026-03-01", -480_00, "Vans", { description: "TRAILER WORLD" });
    await post("2026-03-20", -3000_00, "Vans", { description: "TRAILER WORLD" });
    await post("2026-04-02", 480_00, "Vans", { description });

    expect((await vatReturn(Q2).boxes())[3]).toBe(0);
  },
);

test("goods sent from Northern Ireland to the EU are flat-rate turnover, and still fill box 8", async () => {
  const { post, register, vatReturn } = await vatBooks();
  await register(FLAT_RATE);
  await post("2026-04-01", 5000_00, "Sales", { vatCode: "ni_eu_goods" });
  await post("2026-04-02", -600_00, "Goods and Materials");

  expect(await vatReturn(Q2).boxes()).toEqual([600, 0, 600, 0, 600, 5000, 0, 5000, 0]);
});

test.each([
  [12_000, 250, 1440],
  [12_000, 249.99, 1980],
  [24_000, 480, 2880],
  [24_000, 479.99, 3960],
])("turnover of £%d with goods of £%d pays a flat £%d", async (turnover, goods, vat) => {
  const { post, register, calculate, vatReturn } = await vatBooks();
  await register(FLAT_RATE);
  await post("2026-05-01", turnover * 100, "Sales");
  await post("2026-05-01", -Math.round(goods * 100), "Goods and Materials");
  await post("2026-05-01", -5000_00, "Software");

  expect((await vatReturn(Q2).boxes())[4]).toBe(vat);
  expect((await calculate("2026-04-01", Q2))[4]).toBe(vat);
});

test("staff can state the goods bought, and a late sale takes its own period's rate", async () => {
  const { post, register, vatReturn } = await vatBooks();
  await register(FLAT_RATE);
  await post("2026-02-01", 1000_00, "Sales");
  await vatReturn(Q1).save({ goods_bought: 300 });
  await vatReturn(Q1).file();
  await post("2026-02-02", 100_00, "Sales");
  await post("2026-05-01", 1000_00, "Sales");

  expect((await vatReturn(Q1).boxes())[0]).toBe(120);
  expect((await vatReturn(Q2).boxes())[0]).toBe(12 + 165);
});

test("the first-year discount runs from registration, and ends the day before its anniversary", async () => {
  const { post, register, vatReturn } = await vatBooks();
  await register({ date: "2025-05-10" });
  await register({ action: "change", date: "2026-01-01", ...FLAT_RATE });
  await post("2026-05-09", 1000_00, "Sales");
  await post("2026-05-10", 2000_00, "Sales");

  const { details } = await vatReturn(Q2).view();
  const bands = details.workings.find(({ kind }) => kind === "table");
  expect(bands.rows.map(({ cells }) => cells)).toEqual([
    ["15.5%, after the first-year discount", 1000, 155],
    ["16.5%", 2000, 330],
  ]);
  expect(details.boxes.vatDueSales).toBe(485);
});

test("partial exemption is declined by name, unless it is too small to matter", async () => {
  const { post, vatReturn } = await vatBooks();
  await post("2026-05-01", 60_000_00, "Sales");
  await post("2026-05-01", 5000_00, "Sales", { vatCode: "exempt" });
  await post("2026-05-02", -11_250_00, "Software");
  expect(await vatReturn(Q2).checks("blocks")).toEqual([]);

  await post("2026-05-03", -6, "Software");
  expect(await vatReturn(Q2).checks("blocks")).toEqual([
    expect.stringContaining("doesn't work out partial exemption"),
  ]);
  await vatReturn(Q2).save({ partial_exemption_checked: true });
  expect(await vatReturn(Q2).checks("blocks")).toEqual([]);
});

test.each([
  ["margin", "a margin scheme", "2026-11-07"],
  ["annual", "annual accounting", null],
])("the %s scheme is declined by name, from the day it starts", async (scheme, name, due_date) => {
  const { staff, ref, post, register, vatReturn } = await vatBooks();
  await register({ action: "change", date: "2026-07-01", scheme });
  await post("2026-05-01", 1200_00, "Sales");
  await post("2026-08-01", 1200_00, "Sales");

  expect((await vatReturn(Q2).boxes())[0]).toBe(200);
  expect(await vatReturn(Q3).view()).toMatchObject({
    declined: expect.stringContaining(name),
    report: null,
    period: { due_date },
  });
  const range = { ...ref, start_date: "2026-04-01", end_date: Q3 };
  expect((await staff.refusal(calculateVatCall, range)).message).toContain(name);
});
