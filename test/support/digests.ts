import Database from "better-sqlite3";

/** The days whose digests differ from their transactions, in figures or in words. */
export function misdigestedDays(file: string) {
  const database = new Database(file, { readonly: true });
  const shown = `"Transaction" WHERE status NOT IN ('matched', 'deleted')`;
  const kept =
    "SELECT businessId, day, status, transactions, incomePence, expensePence, vatPence FROM DayDigest";
  const summed = `SELECT businessId, day, status, count(*), sum(incomePence), sum(expensePence), sum(vatPence)
    FROM ${shown} GROUP BY 1, 2, 3`;
  const unworded = `SELECT day, description FROM DayDigest JOIN (SELECT * FROM ${shown}) item USING (businessId, day, status)
    WHERE transactions < 500 AND NOT (instr(wording, replace(concat_ws(char(31), description, payee, reference, invoiceNumber), char(10), ' '))
      AND instr(wording, char(10) || concat_ws(' ', serial, item.incomePence, item.expensePence, item.vatPence)))`;
  const faults = [`${kept} EXCEPT ${summed}`, `${summed} EXCEPT ${kept}`, unworded].flatMap((query) =>
    database.prepare(query).all(),
  );
  database.close();
  return faults;
}
