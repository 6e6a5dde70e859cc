import { takeRightWhile } from "es-toolkit";
import { formatMoney } from "../../money";
import type { Evidence } from "../learning/calibration";
import type { Dealing } from "../learning/learner";
import { type Share, shareOf } from "../learning/shares";
import type { Sighting } from "../learning/sighting";
import type { BankLine, CodedLine } from "../line";
import type { Chart, Proposal, Sources } from "./proposal";

const CHARGES_IN_A_HABIT = 3;

export function fromHistory(
  sighting: Sighting,
  dealing: Dealing,
  votes: Share[],
  { chart, learner }: Sources,
): Proposal | undefined {
  const { line } = sighting;
  const precedent = precedentFor(line, dealing, votes);
  const category = precedent && chart.categories.get(precedent.accountCode);
  if (!category) return undefined;
  return {
    source: "history",
    category,
    vatCode: precedent.vatCode,
    reason: reasonFor(line, dealing.recent, precedent, category.name),
    evidence: evidenceFor(
      sighting,
      dealing.recent,
      precedent,
      shareOf(votes, category.code),
      learner.loyaltyTo(category.code),
    ),
  };
}

/** For money in from a payee that has been paid, and whose money in, if any, has only ever reversed a cost. */
export function asRefund(
  { line, reading }: Sighting,
  { recent: payments }: Dealing,
  receipts: Dealing | undefined,
  chart: Chart,
): Proposal | undefined {
  const wasRefund = (receipt: CodedLine): boolean => inAccountOf(payments, receipt).length > 0;
  const reversed = payments.findLast((payment) => payment.amountPence === -line.amountPence);
  // Money that always comes back to one account, as from savings, is a habit like any other.
  const isHabit = receipts?.recent.every(({ accountCode }) => accountCode === reversed?.accountCode);
  if (receipts && (receipts.correction || isHabit || !receipts.recent.every(wasRefund))) return undefined;
  const payment = reversed ?? (receipts || reading.treatment?.in ? undefined : payments.at(-1));
  const category = payment && chart.categories.get(payment.accountCode);
  if (!category) return undefined;
  const reason = `Looks like a refund of a payment coded to ${category.name}`;
  return { source: "history", category, vatCode: payment.vatCode, reason, evidence: { refund: 1 } };
}

/** The latest line in whichever of this payee's accounts wins the vote. */
function precedentFor(
  line: BankLine,
  { recent, correction }: Dealing,
  votes: Share[],
): CodedLine | undefined {
  if (correction && !isSeparateHabit(line, recent, correction)) return recent.at(-1);
  for (const { accountCode } of votes) {
    const precedent = recent.findLast((past) => past.accountCode === accountCode);
    if (precedent) return precedent;
  }
  return recent.at(-1);
}

/** Correcting a one-off purchase should not move the same payee's fixed monthly charge. */
function isSeparateHabit(line: BankLine, recent: CodedLine[], correction: CodedLine): boolean {
  const habit = ofSameAmount(recent, line).filter((past) => past.accountCode !== correction.accountCode);
  return correction.amountPence !== line.amountPence && habit.length >= CHARGES_IN_A_HABIT;
}

function reasonFor(line: BankLine, recent: CodedLine[], precedent: CodedLine, name: string): string {
  if (recent.length === 1) return `Coded to ${name} last time`;
  const times = inAccountOf(recent, precedent).length;
  const breaksHabit = precedent.correctedAt && precedent === recent.at(-1) && times * 2 <= recent.length;
  if (breaksHabit) return `Corrected to ${name} last time`;
  const sameAmount = ofSameAmount(recent, line);
  if (
    times * 2 <= recent.length &&
    sameAmount.length > 1 &&
    inAccountOf(sameAmount, precedent).length === sameAmount.length
  ) {
    return `Coded to ${name} the last ${sameAmount.length} times it was ${formatMoney(Math.abs(line.amountPence))}`;
  }
  return `Coded to ${name} ${times} of the last ${recent.length} times`;
}

function evidenceFor(
  { line, run }: Sighting,
  recent: CodedLine[],
  precedent: CodedLine,
  share: number,
  loyaltyOdds: number,
): Evidence {
  const inAccount = inAccountOf(recent, precedent);
  const agreeing = inAccount.filter((past) => past.vatCode === precedent.vatCode);
  const unbroken = takeRightWhile(
    recent,
    (past) => past.accountCode === precedent.accountCode && past.vatCode === precedent.vatCode,
  );
  const sizes = agreeing.map((past) => Math.abs(past.amountPence));
  const size = Math.abs(line.amountPence);
  return {
    knownPayee: 1,
    voteOdds: Math.log((share + 0.01) / (1.01 - share)),
    loyaltyOdds,
    run: Math.log(run),
    vatDissent: Math.log1p(inAccount.length - agreeing.length),
    unbrokenDays: Math.log1p(daysAmong(unbroken)),
    sameAmountDays: Math.log1p(daysAmong(ofSameAmount(agreeing, line))),
    strangeAmount: Number(size > Math.max(...sizes) * 2 || size < Math.min(...sizes) / 2),
  };
}

function inAccountOf(lines: CodedLine[], { accountCode }: CodedLine): CodedLine[] {
  return lines.filter((past) => past.accountCode === accountCode);
}

function ofSameAmount(lines: CodedLine[], line: BankLine): CodedLine[] {
  return lines.filter((past) => past.amountPence === line.amountPence);
}

/** Lines of one day are usually coded together, so they are one piece of evidence. */
function daysAmong(lines: CodedLine[]): number {
  return lines.filter((line, at) => line.day !== lines[at + 1]?.day).length;
}
