import { uniqBy } from "es-toolkit";
import type { Dividend } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import type { Acknowledgement } from "@/lib/contracts/fields";
import {
  declareDividendCall,
  type DividendsView,
  listDividendsCall,
  withdrawDividendCall,
} from "@/lib/contracts/year-end";
import { accountingYearHolding } from "@/lib/domain/accounting-years";
import { comparable } from "@/lib/domain/company-register/register";
import { type Day, formatDay } from "@/lib/domain/day";
import { CONTROL_CODES } from "@/lib/domain/ledger/chart";
import { formatMoney } from "@/lib/domain/money";
import { found, Refusal } from "@/lib/domain/refusal";
import { totalOf } from "@/lib/domain/tax/arithmetic";
import { paidWithin } from "@/lib/domain/tax/corporation/company-year";
import { dividendReport } from "@/lib/domain/year-end/dividend-report";
import { checkDistributable, type DividendVoucher, dividendVouchers } from "@/lib/domain/year-end/dividends";
import { debitAndCredit } from "@/lib/domain/year-end/journal";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { readClientBooks } from "../books/reading";
import { loadCompanyRegister } from "../company-register/register";
import { pdfDownload } from "../downloads";
import { reverseJournals } from "../ledger/posting";
import { type BooksInHand, inYearHolding } from "./reading";
import { reservesOn, undeclaredPayments } from "./reserves";
import { acknowledge, changeYearEnd, postYearEndJournals, refuseIfLockedOn } from "./writing";

const MOST_A_YEAR = 400;

type NewDividend = InputOf<typeof declareDividendCall>;
type DividendRef = InputOf<typeof withdrawDividendCall>;

export async function listDividends(
  staff: Staff,
  input: InputOf<typeof listDividendsCall>,
): Promise<DividendsView> {
  const books = await readClientBooks(staff, input);
  const { shareholdings } = await loadCompanyRegister(books);
  const rows = await books.db.dividend.findMany({
    where: inYearHolding(books, input.year_end),
    orderBy: [{ day: "desc" }, { id: "desc" }],
  });
  const undeclared = await undeclaredPayments(books, accountingYearHolding(books.business, input.year_end));
  return {
    dividends: rows.map(({ id, day, totalPence, shareClass, journalId, vouchers }) => ({
      id,
      day,
      amount: totalPence,
      share_class: shareClass,
      settlement: journalId === null ? "bank" : "loan_account",
      holders: (vouchers as DividendVoucher[]).map(({ holder }) => holder),
    })),
    undeclared: undeclared
      .slice(0, MOST_A_YEAR)
      .map(({ day, amountPence }) => ({ day, amount: amountPence })),
    share_classes: uniqBy(
      shareholdings.map(({ shareClass }) => shareClass),
      comparable,
    ),
    reserves: await reservesOn(books, today()),
  };
}

/** A payment on the dividend's own day is this dividend, and has already come out of reserves. */
async function checkReserves(books: BooksInHand, { day, amount, settlement }: NewDividend): Promise<void> {
  const undeclared = await undeclaredPayments(books, accountingYearHolding(books.business, day));
  if (settlement === "loan_account" && undeclared.length > 0) {
    throw new Refusal(
      `${formatMoney(totalOf(undeclared))} is already coded to Dividends this year with none declared. Declare that first, or recode it to the director's loan account, so that nothing counts twice.`,
    );
  }
  const paidPence = Math.min(amount, paidWithin({ start: day, end: day }, undeclared));
  checkDistributable({ day, amountPence: amount }, (await reservesOn(books, day)).available + paidPence);
}

/** Once it is saved, a backdated dividend must have left the latest one covered. */
async function checkLatestCovered(books: BooksInHand, day: Day): Promise<void> {
  const latest = await books.db.dividend.findFirst({
    where: { businessId: books.business.id, day: { gt: day } },
    orderBy: { day: "desc" },
  });
  if (!latest || (await reservesOn(books, latest.day)).available >= 0) return;
  throw new Refusal(`That would leave too little profit for the dividend of ${formatDay(latest.day)}`);
}

export function declareDividend(staff: Staff, input: NewDividend): Promise<Acknowledgement> {
  return changeYearEnd(staff, input, async (ledger, books) => {
    const { db, businessId } = ledger;
    const { day, amount: totalPence, share_class: shareClass } = input;
    const { shareholdings } = await loadCompanyRegister(books);
    const holdings = shareholdings.filter(
      (holding) => comparable(holding.shareClass) === comparable(shareClass),
    );
    if (holdings.length === 0)
      throw new Refusal(`The company register shows nobody holding ${shareClass} shares`);
    if (day > today()) throw new Refusal("A dividend can't be dated in the future", "invalid");

    const dividend = { businessId, day, shareClass, totalPence };
    if (await db.dividend.findFirst({ where: dividend }))
      throw new Refusal("That dividend has already been declared", "conflict");
    if ((await db.dividend.count({ where: inYearHolding(books, day) })) >= MOST_A_YEAR) {
      throw new Refusal(`A year holds at most ${MOST_A_YEAR} dividends`);
    }
    await checkReserves(books, input);

    const description = `Dividend of ${formatMoney(totalPence)} declared on ${formatDay(day)}`;
    const lines = debitAndCredit(CONTROL_CODES.dividends, CONTROL_CODES.directorsLoan, totalPence);
    const [journalId] = await postYearEndJournals(
      ledger,
      input.settlement === "bank" ? [] : [{ day, description, lines }],
    );
    await db.dividend.create({
      data: { ...dividend, journalId, vouchers: dividendVouchers(holdings, totalPence) },
    });
    await checkLatestCovered(books, day);
    return acknowledge(ledger, "dividend.declared", description);
  });
}

async function dividendOf({ db, business }: BooksInHand, id: string): Promise<Dividend> {
  return found(await db.dividend.findUnique({ where: { id, businessId: business.id } }), "Dividend");
}

export function withdrawDividend(staff: Staff, { id, ...ref }: DividendRef): Promise<Acknowledgement> {
  return changeYearEnd(staff, ref, async (ledger, books) => {
    const { day, journalId, totalPence } = await dividendOf(books, id);
    if (journalId !== null) {
      refuseIfLockedOn(ledger, day);
      await reverseJournals(ledger, [journalId]);
    }
    await ledger.db.dividend.delete({ where: { id } });
    return acknowledge(
      ledger,
      "dividend.withdrawn",
      `Withdrew the dividend of ${formatMoney(totalPence)} on ${formatDay(day)}`,
    );
  });
}

export async function printDividendVouchers(staff: Staff, { id, ...ref }: DividendRef): Promise<File> {
  const books = await readClientBooks(staff, ref);
  const dividend = await dividendOf(books, id);
  return pdfDownload(
    staff.practiceId,
    dividendReport(books.business, { ...dividend, vouchers: dividend.vouchers as DividendVoucher[] }),
  );
}
