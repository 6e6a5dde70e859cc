import { links } from "@/lib/contracts/links";
import { addDays, addMonths, addStatutoryMonths, formatDay, isWithin, overlapOf } from "@/lib/domain/day";
import { blocks, caution, type Check, passed } from "@/lib/domain/filings/checks";
import { vatDueDay, vatPeriodLabel, vatPeriodsWithin } from "@/lib/domain/vat/periods";
import { registrationOn } from "@/lib/domain/vat/registration";
import { numberChecks, returnChecks, schemeChecks, swingChecks } from "@/lib/domain/vat/return/checks";
import { boxesOfRange, type VatFigures } from "@/lib/domain/vat/return/figures";
import { correctableBefore } from "@/lib/domain/vat/return/late-items";
import { today } from "@/lib/platform/clock";
import { booksChecks } from "../filings/books-checks";
import { lateStartIn } from "../year-end/reading";
import { DOUBTS } from "./doubts";
import { returnLines, taxPointIn } from "./lines";
import { scopeOf, type VatWork } from "./scope";
import { thresholdWarnings } from "./threshold";

async function unregisteredChecks({ db, business }: VatWork): Promise<Check[]> {
  const warnings = await thresholdWarnings(db, [business]);
  return [
    blocks("Not registered for VAT in this period", links.companies({ company: business.id })),
    ...warnings.map(({ warning }) => caution(warning)),
  ];
}

async function periodChecks(work: VatWork): Promise<Check[]> {
  const { business, engagement, period } = work;
  const { closed } = await scopeOf(work);
  const skipped = vatPeriodsWithin(business.vatRegistrations, correctableBefore(period)).find(
    (earlier) =>
      !closed.some((each) => isWithin(earlier.end, each)) &&
      (vatDueDay(earlier.end) >= engagement.startDay ||
        closed.some((each) => each.filedFromHere && each.end < earlier.start)),
  );
  return [
    ...(closed.some((each) => each.preparedHere && overlapOf(each, period))
      ? [blocks("Another practice has already made a return for this period from these books")]
      : []),
    ...(skipped
      ? [
          caution(
            `The return for ${vatPeriodLabel(skipped)} is not filed yet`,
            links.reports({ company: business.id, report: "vat", period: skipped.end }),
          ),
        ]
      : []),
  ];
}

/** Opening balances fill no box, so what came before them has to be typed. */
function lateStartChecks({ business, period }: VatWork, { adjustments }: VatFigures): Check[] {
  const booksStartDay = lateStartIn(business, period);
  if (!booksStartDay) return [];
  const start = `The books only start on ${formatDay(booksStartDay)}`;
  if (adjustments.length > 0) return [caution(`${start}, so the adjustments must cover the days before`)];
  return [
    blocks(
      `${start}. Add the earlier sales and purchases to the boxes, or start the books on ${formatDay(period.start)}.`,
      links.books({ company: business.id, tab: "set-up", view: "opening" }),
    ),
  ];
}

/** Invoices raised under cash accounting go on counting as they are paid, which HMRC allows for six months. */
function leavingCashChecks({ business: { vatRegistrations }, period }: VatWork): Check[] {
  return vatRegistrations.flatMap(({ scheme, endDay }) => {
    const next = endDay && registrationOn(vatRegistrations, addDays(endDay, 1));
    if (scheme !== "cash" || !endDay || (next && next.scheme === "cash")) return [];
    if (!isWithin(next ? addStatutoryMonths(endDay, 6) : endDay, period)) return [];
    return caution(
      `Cash accounting ended on ${formatDay(endDay)}. Adjust this return for the VAT on its invoices and bills that are still unpaid`,
    );
  });
}

async function doubtChecks(work: VatWork, figures: VatFigures): Promise<Check[]> {
  return Promise.all(
    DOUBTS.map(async ({ source, find, found, clear }) => {
      const amounts = await find(work, figures);
      return amounts.length === 0 ? passed(clear) : { ...caution(found(amounts)), source };
    }),
  );
}

async function comparedWithYearBefore(work: VatWork, { boxes }: VatFigures): Promise<Check[]> {
  const { business, period } = work;
  if (period.end >= today()) return [];
  const yearBefore = { start: addMonths(period.start, -12), end: addDays(period.start, -1) };
  const lines = await returnLines(work, taxPointIn(yearBefore));
  const earlier = vatPeriodsWithin(business.vatRegistrations, yearBefore).flatMap((each) => {
    const within = lines.filter(({ taxPoint }) => isWithin(taxPoint, each));
    return within.length > 0 ? boxesOfRange(within, business.vatRegistrations, each).netVatDue : [];
  });
  return swingChecks(boxes.netVatDue, earlier);
}

export async function vatChecks(work: VatWork, figures: VatFigures): Promise<Check[]> {
  if (figures.schemes.length === 0) return unregisteredChecks(work);
  const { business, period, entries } = work;
  return [
    ...returnChecks(figures, entries, period, today()),
    ...numberChecks(figures, business.vatRegistrations, period),
    ...(await periodChecks(work)),
    ...lateStartChecks(work, figures),
    ...schemeChecks(figures, entries),
    ...leavingCashChecks(work),
  ];
}

export async function vatWarnings(work: VatWork, figures: VatFigures): Promise<Check[]> {
  if (figures.schemes.length === 0) return [];
  return [
    ...(await booksChecks(work)),
    ...(await doubtChecks(work, figures)),
    ...(await comparedWithYearBefore(work, figures)),
  ];
}
