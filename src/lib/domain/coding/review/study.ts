import type { Recorded } from "../../books/recorded";
import { type Account, Chart } from "../../ledger/account";
import { isClearedByReturns } from "../../ledger/chart";
import type { VatRegistration } from "../../vat/registration";
import type { BackTest } from "../learning/back-test";
import type { Payee, Reader } from "../payee";
import type { Finding, WatchedLine } from "../spotting/finding";
import { spot } from "../spotting/spot";
import { type Books, suggestFor } from "../suggest";
import { type Advice, adviceFor } from "./advice";
import { type Counterparts, findMatches } from "./find-matches";

export interface Lessons extends Books {
  accounts: readonly Account[];
  vatRegistrations: readonly VatRegistration[];
}

/** All that bears on some waiting lines, as plain data that can cross to another thread. */
export interface Papers extends Lessons {
  lines: readonly Recorded[];
  /** Without them, no match is suggested. */
  counterparts?: Counterparts;
  /** The lines to look over for findings. */
  watched?: readonly WatchedLine[];
}

export interface Opinion {
  line: Recorded;
  payee: Payee;
  advice: Advice | null;
}

export interface Study {
  opinions: Opinion[];
  findings: Finding[];
  backTest: BackTest;
}

export function study(papers: Papers, read: Reader): Study {
  const { lines, counterparts, watched = [], vatRegistrations, ...books } = papers;
  const chart = new Chart(books.accounts);
  const accounts = books.accounts.filter((account) => !account.archived && !isClearedByReturns(account));
  const onStatements = lines.map((line) => ({ ...line, bankAccountId: String(line.accountId) }));
  const { suggestions, backTest } = suggestFor(onStatements, { ...books, accounts }, read);
  const matches = counterparts && findMatches(lines, counterparts, chart);
  const opinions = suggestions.map((suggestion) => {
    const { line } = suggestion;
    const advice = adviceFor(line, suggestion, matches?.get(line.id), { chart, vatRegistrations });
    return { line, payee: suggestion.payee, advice };
  });
  return { opinions, findings: spot(watched, books.kind, read), backTest };
}
