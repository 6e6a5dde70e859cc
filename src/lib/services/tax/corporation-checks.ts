import { compact, uniq } from "es-toolkit";
import { links } from "@/lib/contracts/links";
import type { CorporationTaxEntries } from "@/lib/contracts/tax-returns";
import { upTo } from "@/lib/domain/accounts/totals";
import { formatDay, isWithin } from "@/lib/domain/day";
import { blocks, caution, type Check, passed } from "@/lib/domain/filings/checks";
import { isFrozen } from "@/lib/domain/filings/stages";
import { formatMoney } from "@/lib/domain/money";
import { profitBeforeTax, profitTotalsOf } from "@/lib/domain/tax/adjusted-profit";
import { broughtForwardCheck } from "@/lib/domain/tax/brought-forward";
import { paidWithin } from "@/lib/domain/tax/corporation/company-year";
import type { CorporationTaxFigures } from "@/lib/domain/tax/corporation/report";
import type { AccountsYear } from "../accounts/annual-year";
import { booksChecks } from "../filings/books-checks";
import type { Work } from "../filings/preparer";
import {
  asCautions,
  assetChecks,
  endedChecks,
  saleChecks,
  startChecks,
  yearEndLink,
} from "../year-end/checks";
import { frozenFigures, savedFiling } from "../year-end/other-filings";
import { carriedIntoCompanyYear, overdrawnLoans } from "./company-year";
import { taxJournalOf } from "./tax-journal";

export type CorporationTaxWork = Work<CorporationTaxEntries>;

export const ACCOUNTS_FIRST = "Finalise the annual accounts before this return, which has to carry them";

export function startsFrom(
  { accountsProfitPence }: CorporationTaxFigures,
  { current }: AccountsYear,
): boolean {
  return accountsProfitPence === profitBeforeTax(profitTotalsOf(current.movements));
}

async function accountsChecks(work: CorporationTaxWork, figures: CorporationTaxFigures): Promise<Check[]> {
  const { business, period } = work;
  const { taxPence } = figures;
  const filing = await savedFiling(work, "annual_accounts", period.end);
  const href = links.reports({ company: business.id, report: "annual_accounts", period: period.end });
  const { charged } = await taxJournalOf(work, period);
  if (!isFrozen(filing?.stage)) {
    return [
      charged === taxPence ? passed("The books hold this tax") : blocks("Post the tax journal first"),
      caution(ACCOUNTS_FIRST, href),
    ];
  }
  const accounts = frozenFigures<AccountsYear>(filing);
  if (!accounts)
    return [caution("The accounts were prepared elsewhere, so no CT600 file can be made here", href)];
  if (!startsFrom(figures, accounts)) {
    return [blocks("The profit in the books is no longer that of the finalised accounts", href)];
  }
  return [
    charged === taxPence
      ? passed("The finalised accounts hold this tax")
      : caution(`The finalised accounts charge ${formatMoney(charged)} of tax`, href),
  ];
}

async function loanChecks(work: CorporationTaxWork, { returns }: CorporationTaxFigures): Promise<Check[]> {
  const loans = await overdrawnLoans(work, work.period);
  const owedPence = paidWithin(upTo(work.period.end), loans.flat());
  return compact([
    owedPence > 0 && `The director's loan account is overdrawn by ${formatMoney(owedPence)} at the year end`,
    loans.length > 1 &&
      "More than one loan account is overdrawn, and the CT600A here names only one borrower",
    ...uniq(returns.flatMap(({ cautions }) => cautions)),
  ]).map((message) => caution(message));
}

export async function corporationTaxChecks(
  work: CorporationTaxWork,
  figures: CorporationTaxFigures,
): Promise<Check[]> {
  const { business, period, entries } = work;
  const company = links.companies({ company: business.id });
  const misdated = [...entries.donations, ...entries.dividends_received].find(
    ({ day }) => !isWithin(day, period),
  );
  return compact([
    ...endedChecks(period),
    ...(await startChecks(work, period)),
    ...(await booksChecks(work)),
    ...(await saleChecks(work, period)),
    ...asCautions(await assetChecks(work, period)),
    broughtForwardCheck(await carriedIntoCompanyYear(work, period), entries.brought_forward),
    misdated && blocks(`The donation or dividend of ${formatDay(misdated.day)} is outside this period`),
    ...(await accountsChecks(work, figures)),
    !business.companyNumber && blocks("Enter the company's registration number", company),
    !business.utr && blocks("Enter the company's Unique Taxpayer Reference", company),
    !figures.declarant &&
      blocks(
        "Choose the director who signs, from those in the company register",
        yearEndLink(work, "register"),
      ),
    ...(await loanChecks(work, figures)),
  ]);
}
