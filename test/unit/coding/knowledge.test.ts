import { expect, test } from "vitest";
import { BUSINESS_KIND_LABELS } from "@/lib/domain/business";
import { MERCHANTS } from "@/lib/domain/coding/knowledge/merchants";
import { PURPOSES, TRADES } from "@/lib/domain/coding/knowledge/phrases";
import { choose } from "./lines";

test.each([
  ["limited_company", "HMRC VAT 123456789", -1, "2202", "outside"],
  ["limited_company", "HMRC VAT REPAY", 1, "2202", "outside"],
  ["limited_company", "HMRC CUMBERNAULD 123PW12345678", -1, "2210", "outside"],
  ["limited_company", "HMRC CUMBERNAULD 1234567890A00104A", -1, "2240", "outside"],
  ["limited_company", "HMRC SHIPLEY 1234567890K", -1, "2300", "outside"],
  ["sole_trader", "HMRC SELF ASSESSMENT", -1, "3110", "outside"],
  ["limited_company", "A SAMPLE SALARY", -1, "6000", "outside"],
  ["limited_company", "A SAMPLE DIVIDEND", -1, "3100", "outside"],
  ["sole_trader", "ACME LTD SALARY", 1, "3010", "outside"],
  ["limited_company", "FUNDING CIRCLE", 1, "2500", "outside"],
  ["limited_company", "HISCOX DD", -1, "7030", "exempt"],
  ["limited_company", "AVIVA PENSION", -1, "2230", "outside"],
  ["limited_company", "TRAINLINE.COM", -1, "7220", "zero"],
  ["limited_company", "ACCOUNT FEE DR", -1, "7900", "exempt"],
  ["limited_company", "GITHUB, INC.", -1, "7410", "reverse_charge"],
  ["limited_company", "GITHUB, INC.", 1, "7410", "reverse_charge"],
  ["limited_company", "ENTERPRISE RENT-A-CAR", -1, "7220", "standard"],
  ["limited_company", "STRIPE PAYMENTS UK", 1, "4000", "standard"],
  ["limited_company", "STRIPE PAYMENTS UK", -1, "7900", "exempt"],
  ["limited_company", "STRIPE PAYOUT", -1, "1200", "outside"],
  ["limited_company", "STRIPE PAYOUT", 1, "4000", "standard"],
  ["limited_company", "General Withdrawal", -1, "1200", "outside"],
  ["limited_company", "REFUND FOR CHARGE (Order 1042)", -1, "4000", "standard"],
  ["limited_company", "PAYMENT RECEIVED - THANK YOU", 1, "1200", "outside"],
  ["limited_company", "DIRECT DEBIT PAYMENT - THANK YOU", 1, "1200", "outside"],
  ["landlord", "J SMITH RENT FLAT 2", 1, "4100", "exempt"],
  ["landlord", "PARAGON MORTGAGES", -1, "7920", "exempt"],
  ["sole_trader", "PARAGON MORTGAGES", -1, "3110", "outside"],
  ["landlord", "SCREWFIX", -1, "7100", "standard"],
])("a new %s codes %s (%i) to %s, %s", (kind, description, sign, accountCode, vatCode) => {
  expect(choose({ kind }, description, sign * 100_00)).toMatchObject({
    source: "knowledge",
    accountCode,
    vatCode,
    confident: false,
  });
});

test("does not guess which tax an unnamed payment to HMRC is", () => {
  expect(choose({}, "HMRC CUMBERNAULD")).toBeNull();
  expect(choose({}, "HMRC", 400_00)).toBeNull();
});

test("does not take money moved from savings for a sale", () => {
  expect(choose({}, "TRANSFER FROM SAVINGS", 2000_00)).toBeNull();
});

test.each(Object.keys(BUSINESS_KIND_LABELS))("every listed spelling is recognised for a %s", (kind) => {
  const payments = [...MERCHANTS, ...PURPOSES, ...TRADES].filter(([treatment]) => treatment.out);
  const missed = payments.flatMap(([{ looksLike }, entries]) =>
    entries
      .split(/,\s*|\|/)
      .filter(
        (spelling) => choose({ kind }, spelling.replace("$", ""))?.reason !== `Looks like ${looksLike}`,
      ),
  );
  expect(missed).toEqual([]);
});
