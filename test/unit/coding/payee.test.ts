import fc from "fast-check";
import { expect, test } from "vitest";
import { readNarrative } from "@/lib/domain/coding/payee";

const payeeOf = (description) => readNarrative({ description }).payee;

const WORDINGS = {
  "Cafe Marlow": [
    "CAFE MARLOW           \tON 01 OCT BCC",
    "CAFE MARLOW )))",
    "CAFE MARLOW CD 4417",
    "'4417 01OCT26 , CAFE MARLOW , LEEDS GB",
    "CARD PAYMENT TO CAFE MARLOW,12.75 GBP, RATE 1.00/GBP ON 30-09-2026",
    "CARD PAYMENT TO CAFE MARLOW ON 30-09-2026",
    "Card transaction of 12.75 GBP issued by Café Marlow",
    "SQ *CAFE MARLOW",
    "Café Marlow CAFÉ MARLOW",
  ],
  "Penn, Quill & Co": ["PENN, QUILL & CO", "PENN QUILL & CO VIS", "CREDIT FROM PENN, QUILL & CO"],
  "O'Dowd Joinery": [
    "O'DOWD JOINERY INV-1042 CR",
    "FASTER PAYMENTS RECEIPT FROM O'DOWD JOINERY INV-1042",
    "O'DOWD JOINERY INV-****",
    "Received money from O'Dowd Joinery",
    "FASTER PAYMENTS RECEIPT REF.INV 7 FROM O'DOWD JOINERY",
  ],
  "Oakfield Estates": [
    "OAKFIELD ESTATES RENT SEP BP",
    "BILL PAYMENT TO OAKFIELD ESTATES RENT OCT",
    "Oakfield Estates Ltd",
    "Oakfield Estates (Unit 14)",
  ],
  "Northgate Energy": ["DIRECT DEBIT PAYMENT TO NORTHGATE ENERGY NE778812", "NORTHGATE ENERGY NE******"],
  Amazon: ["AMZN Mktp UK*2K4LP09T5", "www.amazon.co.uk"],
  "Google Ads": ["GOOGLE *ADS1234567890", "Google Ads"],
  "B&Q": ["B & Q 1276", "B&Q LEEDS"],
  "May Gurney": ["MAY GURNEY 0042"],
};

test.each(Object.entries(WORDINGS))("finds %s in each bank's wording", (name, wordings) => {
  expect(payeeOf(wordings[0]).name).toBe(name);
  expect(wordings.map((wording) => payeeOf(wording).key)).toEqual(wordings.map(() => payeeOf(name).key));
});

test.each([
  ["UBER *TRIP", "UBER *EATS"],
  ["HMRC VAT", "HMRC PAYE"],
  ["PAYPAL *LARCH", "PAYPAL *ROWAN"],
  ["J SMITH", "K SMITH"],
  ["J MAY", "J MARCH"],
  ["THREE", "THREE HORSESHOES"],
  ["東京商事", "大阪商事"],
])("keeps %s apart from %s", (one, other) => {
  expect(payeeOf(one).key).not.toBe(payeeOf(other).key);
});

test("a reference never changes the key", () => {
  fc.assert(
    fc.property(fc.stringMatching(/^[A-Z]{0,3}-?\d{2,12}$/), (reference) => {
      expect(payeeOf(`TOLLGATE TOOLS ${reference}`).key).toBe("tollgatetools");
    }),
  );
});

test("any text has a name and a key", () => {
  fc.assert(
    fc.property(fc.oneof(fc.string(), fc.string({ unit: "binary", maxLength: 400 })), (text) => {
      const { name, key } = payeeOf(text);
      expect(name).not.toBe("");
      expect(key).not.toBe("");
    }),
  );
});
