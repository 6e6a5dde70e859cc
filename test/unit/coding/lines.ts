import { ballotsOf } from "@/lib/domain/coding/sources/practice";
import { suggestFor } from "@/lib/domain/coding/suggest";
import { addDays } from "@/lib/domain/day";
import { standardChart } from "@/lib/domain/ledger/chart";

export const line = (description, amountPence = -50_00, day = "2026-12-01") => ({
  day,
  description,
  amountPence,
});

export function coded(count, description, accountCode, details = {}) {
  return Array.from({ length: count }, (_, at) => ({
    ...line(description, -50_00, addDays("2026-01-01", at)),
    accountCode,
    vatCode: "standard",
    ...details,
  }));
}

export function suggestAll(lines, { kind = "limited_company", otherClients = [], ...books } = {}) {
  return suggestFor(lines, {
    kind,
    accounts: standardChart(kind),
    history: [],
    otherClients: otherClients.map(ballotsOf),
    ...books,
  });
}

export const choose = (books, description, amountPence) =>
  suggestAll([line(description, amountPence)], books).suggestions[0].choice;
