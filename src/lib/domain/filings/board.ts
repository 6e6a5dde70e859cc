import type { Day } from "../day";
import type { BooksStatus } from "../ledger/status";
import { formatCount } from "../wording";
import type { FilingKind } from "./kinds";
import { DUE_BEFORE_TAKE_ON, type FilingPeriod } from "./periods";

/** What has happened to a filing since it reached its stage. */
export interface FilingNews {
  sent: boolean;
  queried: boolean;
  changed: boolean;
}

const NOT_FROM_THE_BOOKS: readonly FilingKind[] = ["confirmation_statement", "payroll"];

function stageReached({ stage }: FilingPeriod, news?: FilingNews): string | undefined {
  switch (stage) {
    case "filed":
      return "Filed";
    case "finalised":
      return news?.sent ? "Not confirmed by HMRC" : "Ready to file";
    case "approved":
      return news?.changed ? "Changed since approval" : "Approved";
    case "awaiting_client":
      return news?.changed ? "Changed since sent" : "Awaiting client";
    default:
      return news?.queried ? "Client has a query" : undefined;
  }
}

function holdUp({ missingStatements, toReview, waitingOnClient, banks }: BooksStatus): string | undefined {
  if (missingStatements.length > 0) return missingStatements[0];
  if (toReview > 0) return `${formatCount(toReview)} to review`;
  if (waitingOnClient > 0) return `${formatCount(waitingOnClient)} waiting on client`;
  return banks.length === 0 ? "Nothing posted yet" : undefined;
}

/** The one thing most worth knowing about a filing: how far it has got, or else what holds it up. */
export function boardStage(
  kind: FilingKind,
  period: FilingPeriod,
  today: Day,
  books?: BooksStatus,
  news?: FilingNews,
): string {
  if (period.dueBeforeTakeOn) return DUE_BEFORE_TAKE_ON;
  const stage =
    stageReached(period, news) ?? (books && !NOT_FROM_THE_BOOKS.includes(kind) ? holdUp(books) : undefined);
  if (stage) return stage;
  if (period.end >= today) return "Period still open";
  return period.stage ? "Draft saved" : "Ready to prepare";
}
