import type { CodedLine } from "@/lib/domain/coding/line";
import type { Lessons } from "@/lib/domain/coding/review/study";
import type { CodingRule } from "@/lib/domain/coding/rules";
import { breathe } from "@/lib/platform/breathe";
import { selectMany, type Sql, sql } from "@/lib/platform/database/sql";
import type { Books } from "../books/access";
import { type BooksReader, LIVE } from "../books/loading";
import { CODED, TEACHES } from "./coded-lines";
import { otherClientsBallots } from "./other-clients";
import { rulesFor } from "./rules";

const CORRECTIONS_LEARNED = 1000;

function ofLineBehind(column: Sql): Sql {
  return sql`iif(item.kind = 'bank', NULL, (
    SELECT ${column} FROM "Match" JOIN "Transaction" line ON line.id = lineId
    WHERE recordId = item.id AND line.kind = 'bank' AND line.accountId = item.accountId))`;
}

/** The next line will come in the bank's words, even where a receipt stands in front of this one. */
const AS_THE_BANK_WORDED_IT = {
  description: sql`coalesce(${ofLineBehind(sql`line.description`)}, ${CODED.description})`,
  reference: sql`coalesce(${ofLineBehind(sql`coalesce(line.reference, '')`)}, ${CODED.reference})`,
};
const BY_MERCHANT = { description: sql`coalesce(item.payee, ${CODED.description})`, reference: sql`NULL` };

/** How much to learn from. Time goes with the lines, and only the review needs a measured confidence. */
const PURPOSES = {
  review: { lines: 10_000, receipts: 0, narrative: AS_THE_BANK_WORDED_IT },
  chase: { lines: 2000, receipts: 0, narrative: AS_THE_BANK_WORDED_IT },
  // A receipt comes with its merchant's name, and often before the last one from there is approved.
  receipt: { lines: 2000, receipts: 1000, narrative: BY_MERCHANT },
};

export type Purpose = keyof typeof PURPOSES;

/** The latest approved lines, and the latest that a person has coded, whether or not they are approved. */
async function codingHistory({ db, businessId }: BooksReader, purpose: Purpose): Promise<CodedLine[]> {
  const { lines, receipts, narrative } = PURPOSES[purpose];
  return selectMany<Required<CodedLine>>(
    db,
    {
      ...CODED,
      ...narrative,
      id: sql`item.id`,
      bankAccountId: sql`CAST(item.accountId AS TEXT)`,
      correctedAt: sql`chosenAt`,
    },
    sql`FROM "Transaction" item CROSS JOIN Account ON Account.id = categoryId
        WHERE item.serial IN (
          SELECT * FROM (SELECT serial FROM "Transaction" WHERE businessId = ${businessId}
            AND status = 'completed' ORDER BY day DESC LIMIT ${lines})
          UNION ALL
          SELECT * FROM (SELECT serial FROM "Transaction" WHERE businessId = ${businessId} AND chosenAt IS NOT NULL
            AND +status IN ${LIVE} ORDER BY chosenAt DESC LIMIT ${CORRECTIONS_LEARNED})
          UNION ALL
          SELECT * FROM (SELECT serial FROM "Transaction" WHERE businessId = ${businessId} AND kind <> 'bank'
            AND kind = 'receipt' AND +status IN ${LIVE} ORDER BY day DESC LIMIT ${receipts})
        ) AND ${TEACHES}`,
  );
}

async function codingRules(
  { db, chart }: BooksReader,
  { business, engagement }: Books,
): Promise<CodingRule[]> {
  const usualVat = new Map(chart.accounts.map(({ code, vatCode }) => [code, vatCode]));
  const hasVat = business.vatRegistrations.length > 0;
  return (engagement ? await rulesFor(db, engagement) : []).flatMap((rule) => {
    const usual = usualVat.get(rule.accountCode);
    if (!usual) return [];
    return {
      ...rule,
      vatCode: hasVat ? (rule.vatCode ?? usual) : usual,
      savedAt: rule.savedAt.toISOString(),
    };
  });
}

/** A customer has no engagement, and so gets nothing from a practice's rules or its other clients. */
export async function lessonsFrom(reader: BooksReader, books: Books, purpose: Purpose): Promise<Lessons> {
  const { kind, vatRegistrations } = books.business;
  const history = await codingHistory(reader, purpose);
  await breathe();
  const otherClients = books.engagement ? await otherClientsBallots(reader.db, books.engagement) : [];
  const rules = await codingRules(reader, books);
  return {
    kind,
    vatRegistrations,
    accounts: reader.chart.accounts,
    history,
    rules,
    otherClients,
    untested: purpose !== "review",
  };
}
