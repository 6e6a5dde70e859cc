import { expect, test } from "vitest";
import { readRows } from "../support/typed-receipt";

const read = (rows: string) => readRows(`Birchall Ltd | Date 14/03/2025 | ${rows}`);
const CHARGES = "Timber  100.00 | VAT 20%  20.00";
const purchase = { totalPence: 12_000, vatPence: 2000 };

test.each([
  ["", "Total  120.00 | Less paid on account  50.00 | Balance due  70.00"],
  ["", "Total  120.00 | Less deposit  -30.00 | Total due  90.00"],
  ["", "Total  120.00 | Less retention 5%  5.00 | Amount due  115.00"],
  ["", "Invoice total  120.00 | Less CIS deduction  -8.00 | Amount payable  112.00"],
  ["", "Total  120.00 | Part exchange  -45.00 | Balance to pay  75.00"],
  ["", "Total due this invoice  120.00 | Previous balance  120.00 | Total due  240.00"],
  ["", "Total charges  120.00 | Arrears  40.00 | Total to pay  160.00"],
  ["", "Total  120.00 | Outstanding balance  40.00 | Total due  160.00"],
  ["Balance on your last bill  88.12 | Payment received  -88.12", "Total charges  120.00"],
  ["Balance b/f  25.00", "New charges  120.00 | Total  145.00"],
  ["Previous balance  140.00 | Payment  -50.00 | Payment  -50.00", "This bill  120.00 | Total due  160.00"],
  ["Credit brought forward  40.00", "Total charges  120.00 | Total to pay  80.00 | Direct Debit  80.00"],
  ["Previous balance  10.00", "Your charges  120.00 | Payments  155.00 | New balance  25.00 in credit"],
  ["Past due  18.00", "Current charges  120.00 | Total due  138.00"],
  ["Last month's bill  120.00 | Payment received  -120.00", "Total  120.00"],
  ["Your last bill  20.00", "Total due  120.00"],
])("a bill gives its own charges, not the balance: %s … %s", (above, below) => {
  expect(read(`${above} | ${CHARGES} | ${below}`)).toMatchObject({ ...purchase, doubtful: [] });
});

test.each([
  `Brought forward  40.00 | ${CHARGES} | Total to pay  160.00`,
  `Total to pay  160.00 | Brought forward  40.00 | ${CHARGES}`,
  `${CHARGES} | Less CIS deduction  20.00 | Total  100.00`,
])("charges that had to be added up are doubtful: %s", (rows) => {
  expect(read(rows)).toMatchObject({ ...purchase, doubtful: ["totalPence"] });
});

test.each([
  "Total works  1,500.00 | Less previously invoiced  1,000.00 | Total due  500.00",
  "Labour total  460.00 | Parts total  40.00 | Total  500.00 | Overdue accounts are charged £40.00",
])("a total is not taken for a balance: %s", (rows) => {
  expect(read(rows).totalPence).toBe(50_000);
});

test("a deposit that may be either asked for or taken off is doubtful", () => {
  expect(read("Project total  1,000.00 | 50% deposit  500.00 | Total due  500.00").doubtful).toEqual([
    "totalPence",
  ]);
});

test.each([
  ...["Credit note", "Credit Note CN-0042", "Credit Note No: 42", "SALES CREDIT NOTE", "CUSTOMER REFUND"].map(
    (title) => `${title} | ${CHARGES} | Total  120.00`,
  ),
  ...["-120.00", "−£120.00", "-£ 120.00", "120.00-", "(120.00)", "120.00 CR"].map(
    (amount) => `VAT 20%  20.00 | Total  ${amount}`,
  ),
  `${CHARGES} | Credit note total  120.00`,
  `${CHARGES} | Total  120.00 | Refunded to Visa  120.00`,
])("a refund is negative, and doubtful: %s", (rows) => {
  expect(read(rows)).toMatchObject({
    totalPence: -12_000,
    vatPence: -2000,
    doubtful: ["totalPence", "vatPence"],
  });
});

test.each([
  `Keep your receipt for a | refund. | ${CHARGES} | Total  120.00`,
  `${CHARGES} | Total  120.00 | Credit note  120.00`,
  `${CHARGES} | Total – £120.00`,
  "REFUND | Saw  -30.00 | SALE | Drill  150.00 | Total  120.00 | VAT 20%  20.00",
])("a purchase stays positive: %s", (rows) => {
  expect(read(rows)).toMatchObject(purchase);
});
