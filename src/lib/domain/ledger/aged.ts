import { capitalize, groupBy, sortBy } from "es-toolkit";
import { upTo } from "../accounts/totals";
import { type Day, daysBetween, formatDay } from "../day";
import { type Pence, sumPence } from "../money";
import type { Report, ReportBlock, ReportRow, ReportTable } from "../report";
import { writeSource } from "./figure";

export const AGED_SIDES = {
  debtors: { label: "Aged debtors", heading: "trade_debtors", contact: "Customer", paper: "invoice" },
  creditors: { label: "Aged creditors", heading: "trade_creditors", contact: "Supplier", paper: "bill" },
} as const;

export type AgedSide = keyof typeof AGED_SIDES;

export interface UnpaidItem {
  transactionId: string;
  contact: string;
  number: string | null;
  day: Day;
  dueDay: Day;
  owedPence: Pence;
}

/** What is owed is positive on both sides. */
interface AgedBalances {
  side: AgedSide;
  day: Day;
  items: readonly UnpaidItem[];
  control: { accountIds: number[]; owedPence: Pence };
}

const BANDS = [
  { label: "Not overdue", mostDaysLate: 0 },
  { label: "1–30 days", mostDaysLate: 30 },
  { label: "31–60 days", mostDaysLate: 60 },
  { label: "61–90 days", mostDaysLate: 90 },
  { label: "Over 90 days", mostDaysLate: Infinity },
];

function owed(items: readonly UnpaidItem[]): Pence {
  return sumPence(items, (item) => item.owedPence);
}

function bandedCells(items: readonly UnpaidItem[], day: Day): (Pence | null)[] {
  const byBand = groupBy(items, ({ dueDay }) =>
    BANDS.findIndex((band) => daysBetween(dueDay, day) <= band.mostDaysLate),
  );
  return [...BANDS.map((_, index) => (byBand[index] ? owed(byBand[index]) : null)), owed(items)];
}

function byContact(items: readonly UnpaidItem[]): { contact: string; items: UnpaidItem[] }[] {
  const groups = new Map<string, { contact: string; items: UnpaidItem[] }>();
  for (const item of items) {
    const key = item.contact.toLowerCase();
    const group = groups.get(key) ?? { contact: item.contact, items: [] };
    group.items.push(item);
    groups.set(key, group);
  }
  return sortBy([...groups.values()], [({ contact }) => contact.toLowerCase()]);
}

function summaryOf({ side, day, items, control }: AgedBalances): ReportTable {
  const { contact, paper } = AGED_SIDES[side];
  const unbanded = (label: string, pence: Pence): ReportRow["cells"] => [
    label,
    ...BANDS.map(() => null),
    pence,
  ];
  const otherPence = control.owedPence - owed(items);
  return {
    kind: "table",
    columns: [
      { label: contact, kind: "text" },
      ...[...BANDS, { label: "Total" }].map(({ label }) => ({ label, kind: "money" as const })),
    ],
    rows: [
      ...byContact(items).map((group) => ({
        cells: [group.contact, ...bandedCells(group.items, day)],
        source: writeSource({ side, day, contact: group.contact }),
      })),
      { kind: "subtotal", cells: [`Unpaid ${paper}s`, ...bandedCells(items, day)] },
      ...(otherPence === 0
        ? []
        : [{ cells: unbanded("Opening balances, journals and unallocated payments", otherPence) }]),
      {
        kind: "total",
        cells: unbanded(`Trade ${side} in the ledger`, control.owedPence),
        source: writeSource({ accountIds: control.accountIds, period: upTo(day) }),
      },
    ],
  };
}

function detailOf({ side, items }: AgedBalances): ReportBlock[] {
  if (items.length === 0) return [];
  const { contact, paper } = AGED_SIDES[side];
  const table: ReportTable = {
    kind: "table",
    columns: [
      { label: contact, kind: "text" },
      { label: capitalize(paper), kind: "text" },
      { label: "Date", kind: "day" },
      { label: "Due", kind: "day" },
      { label: "Unpaid", kind: "money" },
    ],
    rows: byContact(items)
      .flatMap((group) => group.items.map((item) => ({ ...item, contact: group.contact })))
      .map(({ transactionId, ...item }) => ({
        cells: [item.contact, item.number, item.day, item.dueDay, item.owedPence],
        source: writeSource({ transactionId }),
      })),
  };
  return [{ kind: "heading", text: `Unpaid ${paper}s` }, table];
}

/** The first block is the summary, which always ends on the ledger's balance. With nothing owed there are none. */
export function agedReport(businessName: string, balances: AgedBalances): Report {
  const nothingOwed = balances.items.length === 0 && balances.control.owedPence === 0;
  return {
    title: AGED_SIDES[balances.side].label,
    businessName,
    subtitle: `As at ${formatDay(balances.day)}, by days overdue`,
    orientation: "landscape",
    blocks: nothingOwed ? [] : [summaryOf(balances), ...detailOf(balances)],
  };
}

/** One contact's rows of the report's list of unpaid items, with their total. */
export function unpaidOf(contact: string, { blocks }: Report): ReportBlock[] {
  return blocks.slice(1).flatMap((block) => {
    if (block.kind !== "table") return [];
    const rows = block.rows.filter(({ cells }) => cells[0] === contact);
    const totalPence = sumPence(rows, ({ cells }) => Number(cells.at(-1)));
    return {
      ...block,
      columns: block.columns.slice(1),
      rows: [
        ...rows.map((row) => ({ ...row, cells: row.cells.slice(1) })),
        { kind: "total", cells: ["Total", null, null, totalPence] },
      ],
    };
  });
}
