import { groupBy, sortBy } from "es-toolkit";
import { addDays, addMonths, type Day, isWithin } from "../day";
import type { DateOrder } from "../tables/days";
import { doubtedIf, type Field, UNREADABLE } from "./field";
import { hasAmount } from "./printed-amounts";
import { printedDays } from "./printed-days";
import { headingOver, type Row } from "./rows";
import type { TextLine } from "./text-line";

const OF_THE_SALE =
  /(?:invoice|receipt|bill|issue|sale|transaction|factuur|rechnungs) ?dat|tax ?(?:point|date)|date (?:of issue|issued|paid|de facture)|issued/i;
const OF_SOMETHING_ELSE =
  /\bdue\b|expir|\bexp\b|valid|until|before|\bby\W*$|\bends?\b|period|\bfrom\b|\bto\b ?$|deliver|d[ei]spatch|check.?(?:in|out)|arriv|depart|start|next|return|verval|ziel|echeance|limite/i;
const OF_ANOTHER_PAPER = /[o0]riginal|previous|\blast\b/i;
const SORT_CODE = /sort.?code\W*$/i;
const TIME = /\d ?: ?[0-5]\d/;
const OLDEST_MONTHS = 20 * 12;
const CLEARLY_PRINTED = 0.7;
const CLEAR_LEAD = 1;
const LAST_RESORT = 0.1;

interface DateStyle {
  order: DateOrder;
  /** A credit note also dates the invoice that it credits. */
  isRefund: boolean;
}

interface Mention {
  day: Day;
  score: number;
  isClear: boolean;
}

/** The day of the sale, among due dates, offers' closing dates and codes that look like dates. */
export function findDate(rows: Row[], today: Day, orders: DateOrder[], isRefund: boolean): Field<Day> {
  const [date = UNREADABLE, ...others] = orders.map((order) =>
    likeliestDay(rows, today, { order, isRefund }),
  );
  return doubtedIf(
    others.some(({ value }) => value !== date.value),
    date,
  );
}

function likeliestDay(rows: Row[], today: Day, style: DateStyle): Field<Day> {
  // It may already be tomorrow where the receipt was printed.
  const believable = { start: addMonths(today, -OLDEST_MONTHS), end: addDays(today, 1) };
  const mentions = rows
    .flatMap((row, rowIndex) => mentionsOn(row, (line) => headingOver(line, rows, rowIndex), style))
    .filter(({ day }) => isWithin(day, believable));
  const days = Object.entries(groupBy(mentions, ({ day }) => day)).map(([day, same]) => ({
    day,
    score:
      Math.max(...same.map(({ score }) => score)) +
      (same.length > 1 ? 1 : 0) +
      (day === mentions[0]?.day ? 0.75 : 0),
    isClear: same.length > 1 || same.some(({ isClear }) => isClear),
  }));
  const [best, next] = sortBy(days, [({ score }) => -score]);
  if (!best) return UNREADABLE;
  const hasRival = next !== undefined && best.score - next.score < CLEAR_LEAD;
  return { value: best.day, doubtful: best.score < 0 || !best.isClear || hasRival };
}

function mentionsOn(
  row: Row,
  headingOf: (line: TextLine) => string,
  { order, isRefund }: DateStyle,
): Mention[] {
  return row.lines.flatMap((line, place) =>
    printedDays(line.text, order).flatMap(({ day, before, after, isTurnedRound }) => {
      const labels = [before, row.lines[place - 1]?.text ?? "", headingOf(line).replace(/.*\d.*/, "")];
      if (labels.some((label) => SORT_CODE.test(label))) return [];
      const labelScore =
        labels.map((label) => scoreOf(label.slice(-30), isRefund)).find((score) => score !== 0) ?? 0;
      const isInPeriod = (/^ (?:[-–]|to) /.test(after) || /\d [-–] $/.test(before)) && !TIME.test(line.text);
      const isOfACharge = hasAmount(row.text) && !labels.some((label) => OF_THE_SALE.test(label));
      const against = (isInPeriod ? 2 : 0) + (isOfACharge ? 2 : 0) + (isTurnedRound ? 1 : 0);
      return {
        day,
        score: labelScore + (TIME.test(row.text) ? 1.5 : 0) - against,
        isClear: line.digitConfidence >= CLEARLY_PRINTED,
      };
    }),
  );
}

function scoreOf(label: string, isRefund: boolean): number {
  if (OF_ANOTHER_PAPER.test(label)) return -2;
  if (isRefund && /invoice/i.test(label)) return LAST_RESORT;
  if (OF_THE_SALE.test(label)) return 4;
  if (OF_SOMETHING_ELSE.test(label)) return -2;
  // An online shop may give no other.
  if (/order ?dat/i.test(label)) return LAST_RESORT;
  return /dat[eu]/i.test(label) ? 2 : 0;
}
