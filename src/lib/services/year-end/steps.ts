import { sortBy, uniqBy } from "es-toolkit";
import type { InputOf } from "@/lib/contracts/call";
import { yearEndCall, type YearEndStep, type YearEndView } from "@/lib/contracts/year-end";
import { accountingYearHolding, accountingYearsWithin, yearEndOf } from "@/lib/domain/accounting-years";
import { type Day, earlierOf, type Period } from "@/lib/domain/day";
import type { FilingKind } from "@/lib/domain/filings/kinds";
import { FILING_STAGE_LABELS, isFrozen } from "@/lib/domain/filings/stages";
import { formatMoney } from "@/lib/domain/money";
import { taxYearOf, taxYearPeriod } from "@/lib/domain/tax/tax-year";
import { counted, formatCount } from "@/lib/domain/wording";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { readClientBooks } from "../books/reading";
import { taxJournalOf } from "../tax/tax-journal";
import { assetChecks } from "./checks";
import { savedFiling } from "./other-filings";
import { type BooksInHand, firstDayOfBooks, inYearHolding } from "./reading";
import { undeclaredPayments } from "./reserves";

const MOST_YEARS_LISTED = 20;

async function assetsStep(books: BooksInHand, year: Period): Promise<YearEndStep> {
  const [first] = await assetChecks(books, year);
  const notes = {
    blocks: "Depreciation to post",
    caution: "Differs from the ledger",
    passed: "Agrees with the ledger",
  };
  return {
    step: "assets",
    done: !first || first.level === "passed",
    note: first ? notes[first.level] : "None held",
  };
}

async function accrualsStep(books: BooksInHand, year: Period): Promise<YearEndStep> {
  const count = await books.db.accrual.count({ where: { businessId: books.business.id, day: year.end } });
  return { step: "accruals", done: true, note: `${count > 0 ? formatCount(count) : "None"} at the year end` };
}

async function dividendsStep(books: BooksInHand, year: Period): Promise<YearEndStep> {
  const undeclared = await undeclaredPayments(books, year);
  if (undeclared.length > 0)
    return { step: "dividends", done: false, note: `${counted(undeclared.length, "payment")} to declare` };
  const count = await books.db.dividend.count({ where: inYearHolding(books, year.end) });
  return { step: "dividends", done: true, note: `${count > 0 ? formatCount(count) : "None"} declared` };
}

async function taxJournalStep(books: BooksInHand, year: Period): Promise<YearEndStep> {
  const step = "tax_journal";
  if (year.end >= today()) return { step, done: false, note: "After the year ends" };
  const { tax, charged } = await taxJournalOf(books, year);
  if (tax === null) return { step, done: charged !== 0, note: "Worked out elsewhere" };
  if (tax === charged)
    return { step, done: true, note: tax === 0 ? "No tax to post" : `${formatMoney(tax)} posted` };
  return {
    step,
    done: false,
    note: charged === 0 ? `${formatMoney(tax)} to post` : `Restate to ${formatMoney(tax)}`,
  };
}

async function filingStep(
  books: BooksInHand,
  step: YearEndStep["step"] & FilingKind,
  periodEnd: Day,
): Promise<YearEndStep> {
  const filing = await savedFiling(books, step, periodEnd);
  if (!filing) return { step, done: false, note: "Not started" };
  const done = isFrozen(filing.stage);
  return { step, done, note: done ? FILING_STAGE_LABELS[filing.stage] : "In progress" };
}

function stepsOf(books: BooksInHand, year: Period): Promise<YearEndStep>[] {
  const adjustments = [assetsStep(books, year), accrualsStep(books, year)];
  const accounts = filingStep(books, "annual_accounts", year.end);
  if (books.business.kind !== "limited_company") {
    const taxReturn = filingStep(books, "self_assessment", taxYearPeriod(taxYearOf(year.end)).end);
    return [...adjustments, ...(books.business.kind === "individual" ? [] : [accounts]), taxReturn];
  }
  const taxReturn = books.business.dormant ? [] : [filingStep(books, "corporation_tax", year.end)];
  return [...adjustments, dividendsStep(books, year), taxJournalStep(books, year), accounts, ...taxReturn];
}

export async function viewYearEnd(staff: Staff, input: InputOf<typeof yearEndCall>): Promise<YearEndView> {
  const books = await readClientBooks(staff, input);
  const { business } = books;
  const start = earlierOf((await firstDayOfBooks(books)) ?? today(), today());
  const years = accountingYearsWithin(business, { start, end: today() }).slice(-MOST_YEARS_LISTED);
  const year = accountingYearHolding(business, input.year_end ?? years.at(-2)?.end ?? today());
  return {
    today: today(),
    is_company: business.kind === "limited_company",
    year_end_known: yearEndOf(business) !== null,
    year_end: year.end,
    years: sortBy(
      uniqBy([...years, year], ({ end }) => end),
      ["end"],
    ).reverse(),
    steps: await Promise.all(stepsOf(books, year)),
  };
}
