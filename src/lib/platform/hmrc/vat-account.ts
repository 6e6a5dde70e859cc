import { differenceWith, isEqual, sortBy } from "es-toolkit";
import { z } from "zod";
import { addDays, type Day, daysIn, type Period } from "@/lib/domain/day";
import { type Pence, toPence } from "@/lib/domain/money";
import { Refusal } from "@/lib/domain/refusal";
import { type HmrcConnection, lookUp, vatPath } from "./connection";

export interface Obligation {
  periodKey: string;
  period: Period;
  dueDay: Day;
  fulfilled: boolean;
  receivedDay: Day | null;
}

interface Liability {
  description: string;
  period: Period | null;
  originalPence: Pence;
  outstandingPence: Pence | null;
  dueDay: Day | null;
}

interface Payment {
  amountPence: Pence;
  receivedDay: Day | null;
}

const DAYS_PER_REQUEST = 365;
const MAX_YEARS = 6;

const day = z.iso.date();
const optionalDay = day.nullable().default(null);
const pence = z.number().transform(toPence);

const obligation = z
  .object({
    periodKey: z.string().length(4),
    start: day,
    end: day,
    due: day,
    status: z.enum(["O", "F"]),
    received: optionalDay,
  })
  .transform(({ periodKey, start, end, due, status, received }) => ({
    periodKey,
    period: { start, end },
    dueDay: due,
    fulfilled: status === "F",
    receivedDay: received,
  }));

const liability = z
  .object({
    type: z.string(),
    taxPeriod: z.object({ from: day, to: day }).nullish(),
    originalAmount: pence,
    outstandingAmount: pence.nullable().default(null),
    due: optionalDay,
  })
  .transform(({ type, taxPeriod, originalAmount, outstandingAmount, due }) => ({
    description: type,
    period: taxPeriod ? { start: taxPeriod.from, end: taxPeriod.to } : null,
    originalPence: originalAmount,
    outstandingPence: outstandingAmount,
    dueDay: due,
  }));

const payment = z
  .object({ amount: pence, received: optionalDay })
  .transform(({ amount, received }) => ({ amountPence: amount, receivedDay: received }));

const obligations = z.object({ obligations: z.array(obligation) }).transform((body) => body.obligations);
const liabilities = z.object({ liabilities: z.array(liability) }).transform((body) => body.liabilities);
const payments = z.object({ payments: z.array(payment) }).transform((body) => body.payments);

/** Oldest first: those in a range of days, or all that are still open. */
export async function fetchObligations(
  connection: HmrcConnection,
  vatNumber: string,
  range: Period | "open",
): Promise<Obligation[]> {
  const url = vatPath(vatNumber, "obligations");
  const listed =
    range === "open"
      ? await lookUp(connection, { url, params: { status: "O" } }, obligations)
      : await listOver(connection, url, range, obligations);
  return sortBy(listed ?? [], [({ period }) => period.start]);
}

/** The range may not run past today. */
export async function fetchLiabilities(
  connection: HmrcConnection,
  vatNumber: string,
  range: Period,
): Promise<Liability[]> {
  return listOver(connection, vatPath(vatNumber, "liabilities"), range, liabilities);
}

/** The range may not run past today. */
export async function fetchPayments(
  connection: HmrcConnection,
  vatNumber: string,
  range: Period,
): Promise<Payment[]> {
  return listOver(connection, vatPath(vatNumber, "payments"), range, payments);
}

async function listOver<Row>(
  connection: HmrcConnection,
  url: string,
  range: Period,
  schema: z.ZodType<Row[]>,
): Promise<Row[]> {
  const rows: Row[] = [];
  for (const { start, end } of spansOf(range)) {
    const listed = await lookUp(connection, { url, params: { from: start, to: end } }, schema);
    // A period that straddles two spans is listed in both.
    rows.push(...differenceWith(listed ?? [], rows, isEqual));
  }
  return rows;
}

/** HMRC refuses more than a year, and a single day. Even spans never leave one day over. */
function spansOf(range: Period): Period[] {
  const days = daysIn(range);
  if (!(days > 1 && days <= MAX_YEARS * 366)) {
    throw new Refusal(`Choose a range of between two days and ${MAX_YEARS} years.`, "invalid");
  }
  const count = Math.ceil(days / DAYS_PER_REQUEST);
  const startOf = (span: number) => addDays(range.start, Math.floor((days * span) / count));
  return Array.from({ length: count }, (_, span) => ({
    start: startOf(span),
    end: addDays(startOf(span + 1), -1),
  }));
}
