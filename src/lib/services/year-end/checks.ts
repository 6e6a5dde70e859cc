import { compact } from "es-toolkit";
import { links } from "@/lib/contracts/links";
import { addDays, addMonths, type Day, formatDay, type Period } from "@/lib/domain/day";
import { blocks, caution, type Check, passed } from "@/lib/domain/filings/checks";
import { formatMoney, type Pence } from "@/lib/domain/money";
import { totalOf } from "@/lib/domain/tax/arithmetic";
import { differs } from "@/lib/domain/year-end/asset-agreement";
import { unpostedDepreciation } from "@/lib/domain/year-end/asset-register";
import { today } from "@/lib/platform/clock";
import { assetAgreementOn, loadAssetRegister } from "./asset-register";
import { type BooksInHand, holdsProfitAndLoss } from "./reading";
import { undeclaredPayments } from "./reserves";

export function yearEndLink(
  { business }: BooksInHand,
  view: "assets" | "dividends" | "register",
  year?: Day,
): string {
  return links.books({ company: business.id, tab: "year-end", view, year });
}

export function endedChecks({ end }: Period): Check[] {
  return end < today() ? [] : [blocks(`The period doesn't end until ${formatDay(end)}`)];
}

/** Books that start late hold only part of a period's profit, which must never pass for all of it. */
export async function startChecks(books: BooksInHand, period: Period): Promise<Check[]> {
  const { id: company, booksStartDay } = books.business;
  if (!booksStartDay || (await holdsProfitAndLoss(books, period))) return [];
  return [
    blocks(
      `Income and expenses from before ${formatDay(booksStartDay)} are missing. Start the books on ${formatDay(period.start)}, or put the year's totals so far in the opening balances.`,
      links.books({ company, tab: "set-up", view: "opening" }),
    ),
  ];
}

/** None for a business without fixed assets. */
export async function assetChecks(books: BooksInHand, { end }: Period): Promise<Check[]> {
  const register = await loadAssetRegister(books);
  const agreement = await assetAgreementOn(books, register, end);
  const unpostedPence = unpostedDepreciation(register, end);
  const href = yearEndLink(books, "assets", end);
  const problems = compact([
    unpostedPence !== 0 &&
      blocks(`Post ${formatMoney(unpostedPence)} of depreciation to ${formatDay(end)}`, href),
    ...agreement
      .filter(differs)
      .map((row) =>
        caution(
          `${row.label}: ${formatMoney(row.ledgerPence)} in the ledger, but ${formatMoney(row.registerPence)} in the fixed-asset register`,
          href,
        ),
      ),
  ]);
  return problems.length > 0 || agreement.length === 0
    ? problems
    : [passed("The fixed-asset register agrees with the ledger")];
}

/** Proceeds come out of taxable profit, so a sale that the register lacks would go untaxed. */
export async function saleChecks(books: BooksInHand, { start, end }: Period): Promise<Check[]> {
  const register = await loadAssetRegister(books);
  async function unrecordedBy(day: Day): Promise<Pence> {
    const proceeds = (await assetAgreementOn(books, register, day)).find(({ part }) => part === "proceeds");
    return proceeds ? Math.max(proceeds.ledgerPence - proceeds.registerPence, 0) : 0;
  }
  const unrecordedPence = (await unrecordedBy(end)) - (await unrecordedBy(addDays(start, -1)));
  if (unrecordedPence <= 0) return [];
  const message = `Record the sale of fixed assets for ${formatMoney(unrecordedPence)} in the register`;
  return [blocks(message, yearEndLink(books, "assets", end))];
}

/** A dividend credited to the loan account would count twice if its payment were coded to Dividends. */
export async function dividendChecks(books: BooksInHand, year: Period): Promise<Check[]> {
  const undeclaredPence = totalOf(await undeclaredPayments(books, year));
  if (undeclaredPence === 0) return [];
  const message = `${formatMoney(undeclaredPence)} is coded to Dividends with none declared`;
  const href = yearEndLink(books, "dividends", year.end);
  const credited = await books.db.dividend.findFirst({
    where: {
      businessId: books.business.id,
      journalId: { not: null },
      day: { gte: addMonths(year.start, -12), lte: year.end },
    },
  });
  return [
    credited
      ? blocks(
          `${message}. Declare it or, if it pays one credited to the loan account, recode it there.`,
          href,
        )
      : caution(message, href),
  ];
}

/** For a report that is still worth having while year-end work is unfinished. */
export function asCautions(checks: Check[]): Check[] {
  return checks.map((check) => (check.level === "blocks" ? { ...check, level: "caution" } : check));
}
