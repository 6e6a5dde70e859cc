import { sumBy } from "es-toolkit";
import type { ImportedStatement, ImportResult } from "@/lib/contracts/imports";
import { sumPence } from "@/lib/domain/money";
import { gapsBetween } from "@/lib/domain/statements/gaps";
import { labelOf } from "@/lib/domain/statements/placing/new-account";
import type { StatementLine } from "@/lib/domain/statements/statement";
import type { Ledger } from "../books/change";
import type { Placing } from "./plan";
import { tokenOf } from "./preview-token";
import type { ReadFile } from "./reading";

type Dates = Pick<Ledger, "booksStartDay" | "lockedThrough">;

const ROWS_SHOWN = 100;

function rowsOf({ statement, newLines }: Placing): ImportedStatement["rows"] {
  // A line with a balance may have been given another fingerprint, and an OFX file may be all one line.
  const keyOf = (line: StatementLine) => (line.balancePence === null ? line.fingerprint : line.line);
  const firstNew = new Set(newLines.slice(0, ROWS_SHOWN).map(keyOf));
  return statement.lines
    .slice(0, ROWS_SHOWN)
    .map((line) => ({ ...line, amount: line.amountPence, is_duplicate: !firstNew.has(keyOf(line)) }));
}

function describe(placing: Placing, { booksStartDay, lockedThrough }: Dates): ImportedStatement {
  const { statement, account, earlier, newLines } = placing;
  const { period, lines } = statement;
  const inBooks = newLines.filter(({ day }) => day >= (booksStartDay ?? ""));
  return {
    label: labelOf(statement),
    account: { id: account.id ?? null, name: account.name, is_new: account.id === undefined },
    first_day: period.start,
    last_day: period.end,
    imported: newLines.length,
    duplicates: lines.length - newLines.length,
    money_in: sumPence(newLines, (line) => Math.max(line.amountPence, 0)),
    money_out: sumPence(newLines, (line) => Math.min(line.amountPence, 0)),
    opening_balance: statement.openingBalancePence,
    closing_balance: statement.closingBalancePence,
    has_running_balance: sumBy(lines, (line) => Number(line.balancePence !== null)) > 1,
    balance_breaks: statement.balanceBreaks
      .slice(0, ROWS_SHOWN)
      .map((each) => ({ ...each, missing: each.missingPence })),
    gaps: gapsBetween([...earlier, statement])
      .filter(({ after, before }) => after === period.end || before === period.start)
      .map((gap) => ({ ...gap, missing: gap.missingPence })),
    before_books_start: newLines.length - inBooks.length,
    in_locked_period: inBooks.filter(({ day }) => day <= (lockedThrough ?? "")).length,
    rows: rowsOf(placing),
  };
}

export function previewOf(file: ReadFile, plan: readonly Placing[], dates: Dates): ImportResult {
  const statements = plan.map((placing) => describe(placing, dates));
  return {
    imported: sumBy(statements, ({ imported }) => imported),
    duplicates: sumBy(statements, ({ duplicates }) => duplicates),
    skipped: file.skipped,
    import_id: null,
    matched: 0,
    statements,
    layout: {
      key: file.layoutKey,
      is_remembered: file.isRemembered,
      mapping: file.mapping,
      sign_doubts: file.signDoubts,
    },
    preview_token: tokenOf([statements, file.skipped]),
  };
}
