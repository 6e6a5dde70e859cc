import { describe, expect, test } from "vitest";
import { readRows as read, typedLines, valuesOf } from "../support/typed-receipt";

describe("the total", () => {
  test.each([
    ["Total  7.30 | Cash  10.00 | Change  2.70", 730],
    ["T0TAL  7. 30 | Card  7.30", 730],
    ["Total  7 30 | Card  7.30", 730],
    ["Total  7.32 | Rounding  -0.02 | Total  7.30", 730],
    ["Total  20.00 | Discount  2.00 | Total  18.00", 1800],
    ["Total  12.00 | Gift card  5.00 | Visa  7.00", 1200],
    ["Total  12.00 | Cashback  20.00 | Visa  32.00", 1200],
    ["Amount  30.00 | Gratuity  3.00 | Total  33.00", 3300],
    ["Total due | £1,250.00", 125_000],
    ["Total  £450", 45_000],
    ["Totaal  € 4.904,94", 490_494],
    ["Total (3 items)  9.00 | Card  9.00", 900],
    ["Tea  6.00 | Total  66.00 | Cash  10.00 | Change  4.00", 600],
    ["T O T A L  7.30 | C A R D  7.30", 730],
    ["Total  16.40 | Tender  20.00 | Balance  3.60", 1640],
    ["Total  42.50 | Staff 10%  4.25 | To pay  38.25", 3825],
    ["Total  7.32 | Rdg  0.02 | Total  7.30", 730],
    ["Total  27.00 | Suggested tip | 10% 2.70  Total 29.70 | 15% 4.05  Total 31.05", 2700],
    ["Tea  1.00 | Birthday card  2.50 | Milk  1.50 | Total  5.00 | Cash  10.00 | Change  5.00", 500],
    ["Fare  16.00 | Tip  2.00 | Paid  18.00", 1800],
    ["TL  17.80 | CASH  20.00 | CG  2.20", 1780],
    ["Tea  2.50 | Cake  3.00 | Total  5.5", 550],
    ["Total charges  42.00", 4200],
    ["SALE | AMOUNT  18.40", 1840],
    ["Total  30.02 | Rounding  -0.02 | Cash  50.00 | Change  20.00", 3000],
    ["Plan  13.00 | VAT 20%  2.60 | Paid by Visa  15.60", 1560],
    [
      "Visa  9.00 | 1.50 VAT 20%  9.00 | Net Total  7.50 | Subtotal  9.00 | Payment  9.00 | Change  0.00",
      900,
    ],
    ["Total  60.00 | 5p off voucher  2.00- | Total to pay  58.00 | Visa  58.00", 5800],
    ["Fee paid  4.50", 450],
    ["Labour (CIS)  600.00 | Materials  400.00 | VAT 20%  200.00 | Total  1,200.00", 120_000],
    ["Total  120.00 | Late payment charge  40.00 | Amount due if paid late  160.00", 12_000],
    ["Gas  84.20 | Climate Change Levy  7.10 | Total  91.30", 9130],
    ["Total inc. VAT  12.00 | Total ex. VAT  10.00", 1200],
  ])("%s", (rows, totalPence) => {
    expect(read(rows).totalPence).toBe(totalPence);
    expect(read(rows).doubtful).not.toContain("totalPence");
  });

  test.each([
    ["a pound sign that may have been read as a 6", "Tea  6.00 | Total  66.00 | Card  66.00", 6600],
    ["a card payment that disagrees", "Total  66.00 | Card  6.00", 6600],
    ["change that disagrees", "Tea  7.90 | Total  7.90 | Cash  10.50 | Change  2.15", 790],
    ["a misread tax label", "Subtotal  60.00 | Total G5T  3.60 | Cash  63.60 | Change  0.00", 6360],
    ["only the cash handed over", "Total  7.3x | Cash  10.00", 1000],
    ["only a deposit in the small print", "A deposit of £50.00 secures your booking", 5000],
    ["a card that was declined", "AMOUNT  15.00 | DECLINED", 1500],
    ["a pro forma", "PRO FORMA INVOICE | Total  120.00", 12_000],
    ["prices but no total", "Tea  2.00 | Cake  3.00", null],
  ])("is doubtful with %s", (_, rows, totalPence) => {
    expect(read(rows).totalPence).toBe(totalPence);
    expect(read(rows).doubtful).toContain("totalPence");
  });

  test("a faint digit gives way to the VAT summary", () => {
    expect(read("Total  76.00 | Card  76.00 | Net  VAT | 65.00  13.00", 0.6)).toMatchObject({
      totalPence: 7800,
      doubtful: expect.arrayContaining(["totalPence"]),
    });
  });

  test("faint figures are doubtful unless arithmetic confirms them", () => {
    expect(read("Total  7.30", 0.8).doubtful).toContain("totalPence");
    expect(read("Total  7.30 | Cash  10.00 | Change  2.70", 0.8).doubtful).not.toContain("totalPence");
  });
});

describe("VAT", () => {
  test.each([
    ["Total  12.00 | VAT No 482716331", null],
    ["Total  12.00 | All prices include VAT at 20%", null],
    ["Total inc VAT  12.00", null],
    ["Total  10.60 | GST 6%  0.60", null],
    ["Insurance premium tax  12.00 | Total  £112.00", null],
    ["Subtotal  12.00 | VAT  0.00 | Total  12.00", 0],
    ["Total  12.00 | Total includes VAT of  2.00", 200],
    ["Total  12.00 | VAT included in total  2.00", 200],
    ["Total  12.00 | 20% VATon 10.00  2.00", 200],
    ["Total  £100.00 | Reverse charge: customer to pay VAT of  £20.00", null],
    ["Total  £1,000.00 | Customer to account to HMRC for VAT at 5% of £50.00", null],
    ["Cleaning  6.00  15.00  No VAT  90.00 | Total  £90.00", null],
    ["Fare  100.00 | Taxes and fees  20.00 | Total  £120.00", null],
    ["Bookkeeping  500.00 | VAT return  100.00 | Total  £600.00", null],
    ["Labour  600.00 | Total  £600.00 | Less tax 20%  120.00 | Amount due  480.00", null],
    ["Room  100.00 | VAT 20%  20.00 | Room  100.00 | VAT 20%  20.00 | Total  240.00", 4000],
    ["Wine  12.00 | Bread  12.00 | Total  24.00 | VAT 20%  2.00 | VAT  2.00", 200],
    ["Total  12.00 | of which V.A.T.  2.00", 200],
    ["Total  24.00 | Rate  Net  VAT | 20.00  20.00  4.00", 400],
    ["Total  120.00 | Rate  Net  VAT | 20.00  100.00  20.00", 2000],
    ["Total  4.80 | VAT 20%  O.80", 80],
    ["Total  4.80 | Rate  VAT  Net | 20.00  0.80  4.00", 80],
    ["Net  30.00 | VAT 20%  4.00 | VAT 5%  0.50 | Total  34.50", 450],
    ["Net  VAT  Total | 10.00  2.00  12.00 | Card  12.00", 200],
  ])("%s", (rows, vatPence) => {
    expect(read(rows).vatPence).toBe(vatPence);
    expect(read(rows).doubtful).not.toContain("vatPence");
  });

  test.each([
    ["more than the total could hold is left empty", "Total  12.00 | VAT  8.00", null],
    ["whose amount is illegible is left empty", "Total  12.00 | VAT @ 20%  2#0", null],
    ["whose amount is lost is left empty", "Total VAT | Total  12.00", null],
    ["that only its net amount shows is left empty", "Total  12.00 | Rate  Net  VAT | 20%  10.00  2#0", null],
    ["that may be an item is doubtful", "Accounts  600.00 | Tax planning  100.00 | Total  £700.00", 10_000],
    ["that nothing confirms is doubtful", "Total  12.00 | VAT  1.10", 110],
  ])("%s", (_, rows, vatPence) => {
    expect(read(rows).vatPence).toBe(vatPence);
    expect(read(rows).doubtful).toContain("vatPence");
  });
});

describe("the date", () => {
  test.each([
    "04/03/2025",
    "4.3.25",
    "2025-03-04T10:15",
    "04-03-25-11:25",
    "04/03/20253:11 PM",
    "16:5804/03/25",
    "04103/2025",
    "Tuesday 4th March 2025",
    "04MAR25",
    "Mar04'25 10:15",
    "March 4, 2025",
    "4. März 2025",
    "Served by Jan 04/03/2025",
    "Total  USD 5.00 | 03/04/2025",
    "Original invoice date  01/02/2025 | Date  04/03/2025",
    "1 Feb 2025 - 28 Feb 2025 | 4 Mar 2025",
    "Date: 04032025",
    "20250304 10:15",
    "Order date  04/03/2025",
    "4 March 2025 | Pay by: 3 April 2025",
    "Credit note | Date  04/03/2025 | Invoice date  01/02/2025",
    "Total  $5.50 | GST  $0.50 | 04/03/2025",
    "Due date  03/04/2025 | Date  04/03/2025",
  ])("%s", (rows) => {
    expect(read(rows).date).toBe("2025-03-04");
    expect(read(rows).doubtful).not.toContain("date");
  });

  test.each(["31/02/2025", "04/03/2035", "Sort code 20-11-24", "Tel 05.02.15.66.66"])("is not %s", (rows) => {
    expect(read(rows).date).toBeNull();
  });

  test("a British firm's date beside dollars is doubtful, unless it reads only one way", () => {
    const dated = (date: string) => read(`VAT GB482716331 | ${date} | Total  USD 5.00`);
    expect(dated("04/03/2025")).toMatchObject({ date: "2025-03-04", doubtful: ["merchant", "date"] });
    expect(dated("14/03/2025")).toMatchObject({ date: "2025-03-14", doubtful: ["merchant"] });
  });

  test("two days with nothing to choose between them are doubtful", () => {
    expect(read("04/03/2025 | Tea | 09/03/2025").doubtful).toContain("date");
  });
});

describe("the VAT number", () => {
  test("one that fails its check digits is doubtful", () => {
    expect(read("VAT 482716332")).toMatchObject({
      vatNumber: "GB482716332",
      doubtful: expect.arrayContaining(["vatNumber"]),
    });
  });

  test("its groups of digits may be read apart", () => {
    const lines = typedLines("VAT NO  482  7163  31").map((line) => ({ ...line, width: line.width + 8 }));
    expect(valuesOf(lines).vatNumber).toBe("GB482716331");
  });

  test.each(["Order 482716331", "Your VAT number: GB482716331", "VAT DE 482716331"])("is not %s", (rows) => {
    expect(read(rows).vatNumber).toBeNull();
  });
});

test.each([
  ["Total  €5,00", "EUR"],
  ["Total  CAD $5.00 | Visa  $5.00", "CAD"],
  ["York YO1 7HH | Total  5.00", "GBP"],
  ["York YO1 7HH | Tea  $5.00 | Total  $5.00", "USD"],
  ["ABN 51 824 753 556 | Tea  $5.00 | Total  $5.00", "AUD"],
  ["York YO1 7HH | Total  5.00 | We also accept US dollars", "GBP"],
  ["York YO1 7HH | Currency: EUR | Total  5.00", "EUR"],
  ["Didcot 0X11  7NR | Total  5.00", "GBP"],
  ["Tel:01632960123 | Total  5.00", "GBP"],
  ["Total  5.00", null],
])("the currency of %s", (rows, currency) => {
  expect(read(rows).currency).toBe(currency);
});

test.each([
  ["HOLLINGWORTH & | DAUGHTERS | 1 Mill Road", "HOLLINGWORTH & DAUGHTERS"],
  ["WESTMORLAND TIMBER | SUPPLIES LTD | 1 Mill Road", "WESTMORLAND TIMBER SUPPLIES LTD"],
  ["Thank you for shopping at Birchalls | 1 Mill Road", "Birchalls"],
  ["Birchall Ltd (01234567) | 1 Mill Road", "Birchall Ltd"],
  ["K&R | Riverside Retail Park | Customer Services", "K&R"],
  ["Bill's Diner | 1 Mill Road", "Bill's Diner"],
  ["BIRCHALLS | Market Harborough | 1 Mill Road", "BIRCHALLS"],
  ["Freshly baked every day | BIRCHALLS | 1 Mill Road", "BIRCHALLS"],
  ["Table 12 | BIRCHALLS | 1 Mill Road", "BIRCHALLS"],
  ["COPY | MILL COPY CENTRE | 1 Mill Road", "MILL COPY CENTRE"],
  ["Walker & Hughes | Builders Merchants | 1 Mill Road", "Walker & Hughes Builders Merchants"],
  ["HOTEL | BELLEVUE | 1 Mill Road", "HOTEL BELLEVUE"],
  ["HOP | YARD | 1 Mill Road | www.hopyard.co.uk", "HOP YARD"],
  ["Paramount Tyres | 1 Mill Road", "Paramount Tyres"],
  ["Birchalls #40213 | 1 Mill Road", "Birchalls"],
  ["THE PHONE SHOP | 1 Mill Road", "THE PHONE SHOP"],
  ["BRIGHT SPARK HAND | CAR WASH | 1 Mill Road", "BRIGHT SPARK HAND CAR WASH"],
  ["RECEIPT | 1 Mill Road | Total  5.00", null],
])("the merchant of %s", (rows, merchant) => {
  expect(read(rows).merchant).toBe(merchant);
});

test.each([
  ["has only its place to commend it", "TRADE COUNTER | BIRCHALLS | 1 Mill Road"],
  ["is a company under another brand", "NOODLE HOUSE | BIRCHALL CATERING LTD | 1 Mill Road"],
  ["may carry on in the next row", "THE OLD BAKERY | KINGS NORTON | Tel 0121 496 0123"],
  ["is said to belong to a company", "NOODLE HOUSE | 1 Mill Road | Total  5.00 | Owned by Birchall Ltd"],
  ["is a street, under a logo that was not read", "Church Lane, Avebury | Total  5.00"],
  ["is only a trade", "ELECTRICAL | 1 Mill Road"],
  ["has a letter read as a digit", "BIRCH4LLS LTD | 1 Mill Road"],
])("a merchant is doubtful if it %s", (_, rows) => {
  expect(read(rows).doubtful).toContain("merchant");
});

test.each([
  ["BIRCHALLS | Company No 01234567 | Ludlow", "BIRCHALLS"],
  ["NOODLE BAR | BIRCHALL CATERING LTD | (01234567) | 1 Mill Road", "BIRCHALL CATERING LTD"],
])("a company number settles the name above it: %s", (rows, merchant) => {
  expect(read(rows).merchant).toBe(merchant);
  expect(read(rows).doubtful).not.toContain("merchant");
});
