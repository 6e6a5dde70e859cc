import { compact } from "es-toolkit";
import { links } from "@/lib/contracts/links";
import { directorsAdvances } from "@/lib/domain/accounts/statutory/directors-advances";
import { microEntitySizeTest } from "@/lib/domain/accounts/statutory/size-test";
import { isProfitUnknown } from "@/lib/domain/accounts/statutory/statutory-year";
import { isProfitAndLoss, netBalance, type PeriodTotals, under } from "@/lib/domain/accounts/totals";
import { blocks, caution, type Check, passed } from "@/lib/domain/filings/checks";
import { formatMoney, negate } from "@/lib/domain/money";
import { retainedProfit } from "@/lib/domain/year-end/dividends";
import { today } from "@/lib/platform/clock";
import { booksChecks } from "../filings/books-checks";
import { taxJournalOf } from "../tax/tax-journal";
import {
  assetChecks,
  dividendChecks,
  endedChecks,
  saleChecks,
  startChecks,
  yearEndLink,
} from "../year-end/checks";
import type { AccountsWork, AccountsYear, CompanyAccountsYear } from "./annual-year";

/** This is what keeps accounts from being approved without their tax. */
async function taxCheck(work: AccountsWork): Promise<Check> {
  const { tax, charged, obstacle } = await taxJournalOf(work, work.period);
  if (tax === charged)
    return passed(
      tax === 0
        ? "There is no corporation tax to charge"
        : `Corporation tax of ${formatMoney(tax)} is charged`,
    );
  if (work.entries.tax_prepared_elsewhere)
    return caution(`The tax charge of ${formatMoney(charged)} was worked out elsewhere`);
  const href = links.reports({
    company: work.business.id,
    report: "corporation_tax",
    period: work.period.end,
  });
  if (tax === null)
    return blocks(`${obstacle}. Post the tax by journal, then tick that it was worked out elsewhere.`, href);
  return blocks(
    charged === 0
      ? `Post the corporation tax of ${formatMoney(tax)} first`
      : `Restate the corporation tax to ${formatMoney(tax)} first`,
    href,
  );
}

function particularsChecks(work: AccountsWork, year: CompanyAccountsYear): Check[] {
  const { company, signatory, advanceTerms } = year;
  const isTrading = company.tradingStatus === "trading";
  const register = yearEndLink(work, "register");
  return compact([
    company.directors.length === 0 && blocks("Add the directors to the company register", register),
    company.directors.length > 0 && !signatory && blocks("Choose the director who signs"),
    !company.registeredOffice && blocks("Add the registered office to the company register", register),
    !company.principalActivity && blocks("Enter the principal activity"),
    isTrading && work.entries.employees === null && blocks("Enter the average number of employees"),
    isTrading &&
      year.prior &&
      year.priorEmployees === null &&
      blocks("Enter last year's number of employees"),
    year.prior &&
      isProfitUnknown(year.prior) &&
      blocks("Enter every line of last year's profit and loss, with 0 where there was none"),
    directorsAdvances(year.current, year.loanEntries) &&
      !advanceTerms &&
      blocks("A director owed the company money in the year. Enter the terms of the loan."),
    year.boardDay &&
      year.boardDay > today() &&
      blocks("The date of the board's approval can't be in the future"),
  ]);
}

function reservesChecks({ movements, balances }: PeriodTotals): Check[] {
  const retainedPence = retainedProfit(balances);
  if (retainedPence >= 0 || netBalance(under(movements, "distributions")) <= 0) return [];
  return [
    caution(
      `Dividends were paid, and the year ends with reserves ${formatMoney(negate(retainedPence))} short`,
    ),
  ];
}

function comparativeChecks({ business, period }: AccountsWork, year: AccountsYear): Check[] {
  const { prior } = year;
  const isFirstYear = !prior && (business.incorporationDay ?? period.start) >= period.start;
  const isTypedIn = "company" in year && prior?.lacksProfitAndLoss;
  const isInBooks = !prior?.lacksProfitAndLoss && prior?.movements.some(isProfitAndLoss);
  if (isFirstYear || business.dormant || isTypedIn || isInBooks) return [];
  const href = links.books({ company: business.id, tab: "set-up", view: "opening" });
  return [
    caution(
      "Last year's profit and loss isn't in the books. For comparatives, enter its whole trial balance as the opening balances.",
      href,
    ),
  ];
}

async function companyChecks(work: AccountsWork, year: CompanyAccountsYear): Promise<Check[]> {
  return [
    ...(await dividendChecks(work, work.period)),
    ...(year.company.tradingStatus === "trading" ? [await taxCheck(work)] : []),
    ...particularsChecks(work, year),
    ...reservesChecks(year.current),
    passed(microEntitySizeTest(year).explanation),
  ];
}

/** In the order of the work, since the first that blocks is shown as the next thing to do. */
export async function annualAccountsChecks(work: AccountsWork, year: AccountsYear): Promise<Check[]> {
  const isDormant = "company" in year && year.company.tradingStatus !== "trading";
  return [
    ...endedChecks(work.period),
    ...(isDormant ? [] : await startChecks(work, work.period)),
    ...(await booksChecks(work)),
    ...(await saleChecks(work, work.period)),
    ...(await assetChecks(work, work.period)),
    ...("company" in year ? await companyChecks(work, year) : []),
    ...comparativeChecks(work, year),
  ];
}
