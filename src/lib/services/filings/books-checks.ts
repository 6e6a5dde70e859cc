import { links } from "@/lib/contracts/links";
import { caution, type Check, passed } from "@/lib/domain/filings/checks";
import { counted } from "@/lib/domain/wording";
import { booksStatus } from "../ledger/status";
import type { Work } from "./preparer";

/** Whether the books are complete for the period, for any filing that is made from them. */
export async function booksChecks({
  db,
  business,
  period,
}: Pick<Work, "db" | "business" | "period">): Promise<Check[]> {
  const company = business.id;
  const { toReview, waitingOnClient, banks, missingStatements } = await booksStatus(db, company, period);
  const unreviewed = [
    ...(toReview > 0
      ? [
          caution(
            `${counted(toReview, "transaction")} still to review, and not in these figures`,
            links.books({ company, status: "pending" }),
          ),
        ]
      : []),
    ...(waitingOnClient > 0
      ? [
          caution(
            `${counted(waitingOnClient, "transaction")} waiting on the client, and not in these figures`,
            links.books({ company, status: "processing" }),
          ),
        ]
      : []),
  ];
  const gaps = (banks.length > 0 ? missingStatements : ["No statement imported"]).map((gap) =>
    caution(gap, links.books({ company })),
  );
  return [
    ...(unreviewed.length > 0 ? unreviewed : [passed("Nothing is waiting for review")]),
    ...(gaps.length > 0 ? gaps : [passed("Statements cover the period")]),
  ];
}
