import AdmZip from "adm-zip";
import { pick } from "es-toolkit";
import {
  corporationTaxDetails,
  corporationTaxEntries,
  type CorporationTaxEntries,
} from "@/lib/contracts/tax-returns";
import { printedTurnover } from "@/lib/domain/accounts/statutory/micro-entity-formats";
import { signingDirector, sittingDirectors } from "@/lib/domain/company-register/register";
import { isFrozen } from "@/lib/domain/filings/stages";
import { sumPence } from "@/lib/domain/money";
import { Refusal } from "@/lib/domain/refusal";
import { BALANCE_LABELS } from "@/lib/domain/tax/brought-forward";
import { computeCorporationTax } from "@/lib/domain/tax/corporation/computation";
import { type CorporationTaxFigures, corporationTaxReport } from "@/lib/domain/tax/corporation/report";
import { ct600Xml } from "@/lib/domain/tax/ct600/return-xml";
import { ct600Returns } from "@/lib/domain/tax/ct600/returns";
import { accountsByHeading } from "@/lib/domain/tax/working-table";
import { today } from "@/lib/platform/clock";
import { type CompanyAccountsYear, signedCompanyAccounts } from "../accounts/annual-year";
import { loadCompanyRegister } from "../company-register/register";
import { download } from "../downloads";
import type { Preparer } from "../filings/preparer";
import { frozenFigures, lastAnswers, savedFiling } from "../year-end/other-filings";
import { totalsOfPeriod } from "../year-end/reading";
import { balanceViews } from "./carried";
import { BLANK_CORPORATION_TAX, carriedIntoCompanyYear, companyHandover, companyYear } from "./company-year";
import {
  ACCOUNTS_FIRST,
  corporationTaxChecks,
  type CorporationTaxWork,
  startsFrom,
} from "./corporation-checks";
import { taxJournalOf } from "./tax-journal";

async function figuresOf(work: CorporationTaxWork): Promise<CorporationTaxFigures> {
  const { business, entries } = work;
  const totals = await totalsOfPeriod(work, work.period);
  const year = {
    ...(await companyYear(work, work.period, entries)),
    printedTurnoverPence: printedTurnover(totals),
  };
  const computation = computeCorporationTax(year);
  const earlier = await lastAnswers<CorporationTaxEntries>(
    work,
    ["annual_accounts", "corporation_tax"],
    year.period.end,
  );
  const declarant = signingDirector(await loadCompanyRegister(work), entries.director ?? earlier.director);
  const company = {
    name: business.name,
    number: business.companyNumber ?? "",
    taxReference: business.utr ?? "",
  };
  return {
    period: year.period,
    // Today matters only on the days that HMRC's service changes, when the return does need approving again.
    returns: ct600Returns({
      company,
      year,
      borrower: entries.borrower?.trim() || (declarant ?? ""),
      today: today(),
    }),
    accountsProfitPence: computation.accountsProfitPence,
    taxPence: computation.taxPence,
    declarant,
    handover: companyHandover(computation),
    accounts: accountsByHeading(totals.movements),
  };
}

/** One XML file, or a zip of the two that a long period needs. */
async function returnFiles(work: CorporationTaxWork, figures: CorporationTaxFigures): Promise<File> {
  const { returns, declarant } = figures;
  const filing = await savedFiling(work, "annual_accounts", work.period.end);
  const year = frozenFigures<CompanyAccountsYear>(filing);
  if (!year) throw new Refusal("A CT600 file carries the annual accounts, so they must be finalised here");
  if (!startsFrom(figures, year))
    throw new Refusal("The accounts have changed since this return was finalised. Reopen it first.");
  const accounts = signedCompanyAccounts(year, filing);
  const files = returns.map((ct600) =>
    download(
      `${work.business.name} tax return ${ct600.taxPeriod.period.end}`,
      "xml",
      ct600Xml(ct600, accounts, { name: declarant ?? "", status: "Director" }),
    ),
  );
  if (files[0] && files.length === 1) return files[0];

  const zip = new AdmZip();
  for (const file of files) zip.addFile(file.name, Buffer.from(await file.arrayBuffer()));
  return download(`${work.business.name} tax returns ${work.period.end}`, "zip", await zip.toBufferPromise());
}

export const corporationTaxPreparer: Preparer<CorporationTaxEntries, CorporationTaxFigures> = {
  entries: corporationTaxEntries,
  blankEntries: BLANK_CORPORATION_TAX,
  figures: figuresOf,
  report: ({ business }, figures) => corporationTaxReport(business.name, figures),
  checks: corporationTaxChecks,
  downloads: [{ name: "ct600", label: "CT600 Return (XML)", make: returnFiles }],

  summary: ({ accountsProfitPence, taxPence, returns }) => [
    { label: "Profit (loss) before tax", amountPence: accountsProfitPence },
    { label: "Corporation tax", amountPence: taxPence },
    { label: "Total to pay", amountPence: sumPence(returns, ({ payablePence }) => payablePence) },
  ],

  async details(work, { returns, declarant }) {
    return corporationTaxDetails.encode({
      answers: { associated_companies: returns[0]?.taxPeriod.associatedCompanies ?? 0, director: declarant },
      directors: sittingDirectors(await loadCompanyRegister(work)),
      has_loan: returns.some(({ taxPeriod }) => taxPeriod.directorsLoan),
      balances: balanceViews(
        await carriedIntoCompanyYear(work, work.period),
        pick(BALANCE_LABELS, ["main", "special", "trading_losses"]),
      ),
      journal: await taxJournalOf(work, work.period),
    });
  },

  // The client may approve both together, so this is not among the checks that block.
  async onFinalised(_, work) {
    const accounts = await savedFiling(work, "annual_accounts", work.period.end);
    if (!isFrozen(accounts?.stage)) throw new Refusal(ACCOUNTS_FIRST);
  },
};
