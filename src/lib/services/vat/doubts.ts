import { keyBy, partition } from "es-toolkit";
import type { WatchedLine } from "@/lib/domain/coding/spotting/finding";
import { spot } from "@/lib/domain/coding/spotting/spot";
import { formatMoney } from "@/lib/domain/money";
import { totalOf } from "@/lib/domain/tax/arithmetic";
import type { VatFigures } from "@/lib/domain/vat/return/figures";
import { amountsIn, type TracedAmount } from "@/lib/domain/vat/return/trace";
import { counted } from "@/lib/domain/wording";
import { select, type Sql, sql } from "@/lib/platform/database/sql";
import { IMPORT_ID } from "../books/loading";
import { itemsInBoxes } from "./figures";
import { TRANSACTION_ID } from "./lines";
import type { VatWork } from "./scope";

/** Transactions that deserve a second look before a return is filed. */
interface Doubt {
  source: string;
  find: (work: VatWork, figures: VatFigures) => Promise<TracedAmount[]>;
  found: (amounts: TracedAmount[]) => string;
  clear: string;
}

const howMany = (amounts: TracedAmount[]): string => counted(amounts.length, "transaction");
const howMuch = (amounts: TracedAmount[]): string => formatMoney(totalOf(amounts));
const isClaim = ({ amountPence }: TracedAmount): boolean => amountPence > 0;

/** Refunds are listed beside the claims, but one may be for another purchase, so they never clear the doubt. */
function reclaimedWhere(
  condition: Sql,
  inWords: (claims: TracedAmount[]) => string,
): Pick<Doubt, "find" | "found"> {
  return {
    async find(work, figures) {
      const amounts = amountsIn(
        "vatReclaimedCurrPeriod",
        await itemsInBoxes(work, figures, sql`side = 'purchase' AND line.vatPence <> 0 AND ${condition}`),
      );
      return amounts.some(isClaim) ? amounts : [];
    },
    found(amounts) {
      const [claims, refunds] = partition(amounts, isClaim);
      if (refunds.length === 0) return inWords(claims);
      return `${inWords(claims)}. ${formatMoney(-totalOf(refunds))} goes back on ${counted(refunds.length, "refund")}`;
    },
  };
}

function postedIn({ business, period }: VatWork): Sql {
  return sql`item.businessId = ${business.id} AND status = 'completed' AND day BETWEEN ${period.start} AND ${period.end}`;
}

async function likelyDuplicates(work: VatWork): Promise<TracedAmount[]> {
  const lines = await select<WatchedLine>(
    work.db,
    sql`SELECT id, day, description, amountPence, importId FROM (
          SELECT id, day, description, amountPence, CAST(${IMPORT_ID} AS TEXT) AS importId, count(*) OVER (PARTITION BY amountPence) AS alike
          FROM "Transaction" item WHERE ${postedIn(work)} AND flow <> 'transfer')
        WHERE alike > 1`,
  );
  const byId = keyBy(lines, ({ id }) => id);
  return spot(lines, work.business.kind).flatMap(({ kind, lineIds: [id = ""], message }) => {
    const line = byId[id];
    return kind === "duplicate" && line
      ? [{ transactionId: id, day: line.day, description: message, amountPence: line.amountPence }]
      : [];
  });
}

function salesWithNoVat(work: VatWork): Promise<TracedAmount[]> {
  return select(
    work.db,
    sql`SELECT item.id AS transactionId, day, description, Split.amountPence
        FROM "Transaction" item CROSS JOIN Split ON Split.transactionId = item.id JOIN Account ON Account.id = Split.accountId
        WHERE ${postedIn(work)} AND incomePence <> 0 AND Split.vatCode = 'outside' AND heading = 'turnover' ORDER BY day`,
  );
}

export const DOUBTS: Doubt[] = [
  {
    source: "duplicates",
    find: likelyDuplicates,
    found: (amounts) => `${howMany(amounts)} may have been entered twice`,
    clear: "No likely duplicates",
  },
  {
    source: "no-receipt",
    ...reclaimedWhere(
      sql`NOT EXISTS (SELECT 1 FROM Document WHERE Document.transactionId IN (${TRANSACTION_ID}, line.invoiceId))`,
      (claims) => `${howMuch(claims)} of VAT is reclaimed on ${howMany(claims)} with no receipt`,
    ),
    clear: "No VAT is reclaimed without a receipt",
  },
  {
    source: "entertaining",
    ...reclaimedWhere(
      sql`heading = 'entertaining'`,
      (claims) => `${howMuch(claims)} of VAT is reclaimed on entertaining, which HMRC doesn't allow`,
    ),
    clear: "No VAT is reclaimed on entertaining",
  },
  {
    source: "sales-with-no-vat",
    find: salesWithNoVat,
    found: (sales) =>
      `${howMuch(sales)} of sales, in ${howMany(sales)}, is coded No VAT and left out of the return`,
    clear: "Every sale has a VAT code",
  },
];
