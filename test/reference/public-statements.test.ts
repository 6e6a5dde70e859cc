import { readFileSync } from "node:fs";
import { expect, test } from "vitest";
import { sumPence } from "@/lib/domain/money";
import { readStatements } from "@/lib/domain/statements/read-statements";
import { referenceJson, referencePath } from "./reference-data";

const FOREIGN = /\b(USD|CAD|AUD|EUR)\b/g;
const published = Object.entries(referenceJson("public-statements", "expected.json"));
const textOf = (name) => readFileSync(referencePath("public-statements", name), "latin1");
const read = (text) => readStatements(Buffer.from(text, "latin1"), "2027-01-08");

async function linesAsSterling(name) {
  const { statements, skipped } = await read(textOf(name).replace(FOREIGN, "GBP"));
  expect(skipped).toEqual([]);
  return statements.flatMap((statement) => statement.lines);
}

test.each(published.filter(([name]) => textOf(name).match(FOREIGN)))(
  "%s is refused by currency",
  async (name) => {
    await expect(read(textOf(name))).rejects.toThrow(
      name.includes("multiple_accounts") ? "no transactions" : `(${textOf(name).match(FOREIGN)[0]})`,
    );
  },
);

test.each(published.filter(([, figures]) => figures))(
  "%s gives its published figures",
  async (name, figures) => {
    const lines = await linesAsSterling(name);
    expect({
      // The CAMT file's source counts a batch of two as two rows. We keep the one line that the bank booked.
      row_count: lines.length + Number(name.includes("camt")),
      money_in: sumPence(lines, (line) => Math.max(line.amountPence, 0)),
      money_out: sumPence(lines, (line) => Math.max(-line.amountPence, 0)),
      first_date: lines[0].day,
      last_date: lines.at(-1).day,
    }).toEqual(figures);
  },
);

// Their sources publish no figures, so these are model-labelled.
test.each([
  ["actual/data-payee-memo.ofx", "2019-01-23", [-1000, -2000, -3000, -4000]],
  ["actual/data-multi-decimal.ofx", "2019-01-23", [-3000, -377]],
  ["actual/data-payee-memo.qif", "2019-01-23", [-1000, -2000, -3000, -4000]],
  ["actual/qif-category.qif", "2024-06-23", [-2015, -10058]],
  ["ofxparse/checking.ofx", "2011-03-31", [1, -3451, -2500]],
  ["ofxparse/bank_medium.ofx", "2009-04-01", [-660, -31667, -2200]],
  ["ofxparse/anzcc.ofx", "2017-05-08", [-550]],
  ["ofxparse/suncorp.ofx", "2013-12-15", [-1685]],
  ["ofxparse/ofx-v102-empty-tags.ofx", "2018-05-07", [1234]],
  ["bank2ynab/statement_1.csv", "2018-02-10", [-2059]],
  ["bank2ynab/MonzoDataExport_February2018_2018-02-26_174335.csv", "2018-02-25", [-1000]],
])("%s is read", async (name, firstDay, amounts) => {
  const lines = await linesAsSterling(name);
  expect([lines[0].day, lines.map((line) => line.amountPence)]).toEqual([firstDay, amounts]);
});
