import { expect, test } from "vitest";
import { readTyped } from "../support/typed-receipt";

const sure = { currency: "GBP", vatNumber: "GB482716331", date: "2025-03-14", doubtful: [] };

test("a supermarket with savings, points and no VAT printed", () => {
  const text = `
            GREENWAYS
        Good food every day
       Ludlow 01584 496 0123
        www.greenways.co.uk
      VAT Number: 482 7163 31
    SEMI SKIMMED MILK        1.55
    BIRTHDAY CARD            2.50
    TOTAL YOGHURT 500G       3.20
    COFFEE 200G              6.00
    Member price            -1.50
    Subtotal:               13.25
    Savings:                -1.50
    4 BALANCE DUE           11.75
    Visa DEBIT              11.75
    CHANGE                   0.00
    TOTAL SAVINGS            1.50
    Your points are worth   14.20
    Coupon valid until 28/03/25
    S2041  17:22:05  14MAR2025`;
  expect(readTyped(text)).toEqual({ ...sure, merchant: "GREENWAYS", totalPence: 1175, vatPence: null });
});

test("a filling station with a VAT summary at three rates", () => {
  const text = `
    *** SALES RECEIPT ***
    Welcome to Moorgate Services
    Leeds Road, Otley LS21 3BB
    Pump 4 Diesel                    60.00 A
    Logs                             10.50 B
    Sandwich                          3.50 Z
    Total GBP                        74.00
    MASTERCARD                       74.00
    VAT Rate   Ex VAT     VAT      Inc VAT
    A 20.00%    50.00    10.00       60.00
    B 5.00%     10.00     0.50       10.50
    Z 0.00%      3.50     0.00        3.50
    Totals      63.50    10.50       74.00
    14/03/25 08:15
    VAT N0.482716331`;
  expect(readTyped(text)).toEqual({
    ...sure,
    merchant: "Moorgate Services",
    totalPence: 7400,
    vatPence: 1050,
  });
});

test("a restaurant whose service charge bears no VAT", () => {
  const text = `
          The Copper Kettle
           3 Market Place
            Ely CB7 4NP
    Table 6      Fri 14 Mar 2025 20:31
    2 Fish pie               36.00
    1 House white            24.00
    Total                    60.00
    12.5% Service             7.50
    Total to pay             67.50
    Includes VAT @ 20%       10.00
    VAT Reg No 482 716 331
    Fenland Dining Ltd`;
  expect(readTyped(text)).toEqual({
    ...sure,
    merchant: "The Copper Kettle",
    totalPence: 6750,
    vatPence: 1000,
  });
});

test("an invoice that names its customer first and is partly paid", () => {
  const text = `
    TAX INVOICE

    Bill to:                 Invoice Date      Northgate Joinery Ltd
    Alder Studio Ltd         14 Mar 2025       Unit 4, Mill Lane
    2 High Street            Due Date          Derby DE1 3AH
    VAT GB 482 7163 73       13 Apr 2025       VAT Number
                                               482716331

    Description       Quantity   Unit Price   VAT     Total
    Oak shelving      2.00       £600.00      20%     £1,200.00
                                 Subtotal             £1,200.00
    Sort code 20-11-24           TOTAL VAT 20%          £240.00
    Payment due in 30 days       TOTAL GBP            £1,440.00
                                 Less Amount Paid       £400.00
                                 AMOUNT DUE           £1,040.00`;
  expect(readTyped(text)).toEqual({
    ...sure,
    merchant: "Northgate Joinery Ltd",
    totalPence: 144_000,
    vatPence: 24_000,
  });
});

test("an invoice whose seller is only a logo and a footer, above an unlabelled customer", () => {
  const text = `
    INVOICE

    Alder Studio Ltd                  Invoice no      10442
    2 High Street                     Order date      10/03/2025
    Bath BA1 5AL                      Tax point       14/03/2025

    Copier paper        10     4.50      45.00
    Toner                1    55.00      55.00
                        Goods total     100.00
                        Carriage          5.00
                        Total Net       105.00
                        VAT Amount       21.00
                        Invoice Total   126.00

    Inkwell Office Limited. Registered in England no. 01234567. VAT no. 482 7163 31`;
  expect(readTyped(text)).toMatchObject({
    merchant: "Inkwell Office Limited",
    date: "2025-03-14",
    totalPence: 12_600,
    vatPence: 2100,
    vatNumber: "GB482716331",
  });
});

test("an online receipt, already paid", () => {
  const text = `
    Receipt
    Invoice number   8F21-0007
    Date paid        March 14, 2025

    Cloudberry Software             Bill to
    1 King Street                   Alder Studio Ltd
    London EC2V 8AU                 Bath
    GB VAT GB482716331

    £28.80 paid on March 14, 2025
    Team plan   Mar 14 - Apr 14, 2025    1    £24.00    £24.00
                  Subtotal                              £24.00
                  Total excluding tax                   £24.00
                  VAT - United Kingdom (20% on £24.00)   £4.80
                  Total                                 £28.80
                  Amount paid                           £28.80
                  Amount due                             £0.00`;
  expect(readTyped(text)).toEqual({
    ...sure,
    merchant: "Cloudberry Software",
    totalPence: 2880,
    vatPence: 480,
  });
});

test("a card slip", () => {
  const text = `
    CARDHOLDER COPY
    PARK LANE TAXIS
    14/03/25 23:10
    Visa Debit
    EXP 09/27
    SALE
    AMOUNT        £18.40
    AUTH CODE: 048213`;
  expect(readTyped(text)).toMatchObject({
    merchant: "PARK LANE TAXIS",
    date: "2025-03-14",
    totalPence: 1840,
    vatPence: null,
    vatNumber: null,
  });
});

const letterTo = (footer: string) => `
    INVOICE

    Alder Studio Ltd                                             Invoice no: 88
    2 High Street                                                14 March 2025
    Bath BA1 5AL

    Boiler service                                                      £95.00
    Total due                                                           £95.00

    ${footer}`;

test.each([
  ["Payment within 14 days, please.", null],
  ["Ashworth Heating · 5 Mill Row, Frome BA11 1AA · www.ashworthheating.co.uk", "Ashworth Heating"],
  ["Ashworth Heating Ltd is registered in England", "Ashworth Heating Ltd"],
  ["Registered office: Ashworth Heating Ltd, 5 Mill Row", "Ashworth Heating Ltd"],
  ["Thank you for your business. Title remains with Ash & Oak Ltd until paid.", "Ash & Oak Ltd"],
  ["Cheques payable to Ashworth Heating\n    Northern Bank plc", "Ashworth Heating"],
])("an addressee with no heading is not the seller: %s", (footer, merchant) => {
  expect(readTyped(letterTo(footer)).merchant).toBe(merchant);
});

test("a marketplace's invoice is from whoever sold the goods", () => {
  const text = `
    ALDER STUDIO LTD                                   Invoice date   14/03/2025
    2 HIGH STREET                                      Total payable      £24.00
    BATH BA1 5AL


    Billing address                 Sold by
    Alder Studio Ltd                Inkwell Cartridges
    2 High Street                   Wigan WN5 0LB
    Bath BA1 5AL                    VAT GB482716331`;
  expect(readTyped(text)).toEqual({
    ...sure,
    merchant: "Inkwell Cartridges",
    totalPence: 2400,
    vatPence: null,
  });
});

test("a freelancer's invoice, whose only web address is the customer's", () => {
  const text = `
    Invoice date: 14 March 2025

    Bill from                                  Bill to
    Isla McRae                                 Alder Studio Ltd
    Glasgow G12 9UP                            accounts@alderstudio.co.uk

    Balance due                                                       £612.48`;
  expect(readTyped(text)).toMatchObject({ merchant: "Isla McRae", totalPence: 61_248, doubtful: [] });
});

test("the only address on a letter may be the customer's, even on the right", () => {
  const text = `
    Invoice no: 88                                           Alder Studio Ltd
    14 March 2025                                            2 High Street
                                                             Bath BA1 5AL

    Total due                                                          £95.00`;
  expect(readTyped(text).doubtful).toEqual(["merchant"]);
  expect(readTyped(`${text}\n    Account holder: Owen Rees`).merchant).toBe("Owen Rees");
});
