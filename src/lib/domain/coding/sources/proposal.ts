import type { BusinessKind } from "../../business";
import type { ChartAccount } from "../../ledger/chart";
import type { VatCode } from "../../vat/codes";
import type { Evidence } from "../learning/calibration";
import type { Learner } from "../learning/learner";

export type Category = Pick<ChartAccount, "code" | "name" | "vatCode">;

export interface Chart {
  kind: BusinessKind;
  categories: ReadonlyMap<string, Category>;
}

export interface Proposal {
  source: "history" | "practice" | "knowledge" | "guess";
  category: Category;
  vatCode: VatCode;
  reason: string;
  evidence: Evidence;
}

export interface Sources {
  chart: Chart;
  learner: Learner;
  practice: ReadonlyMap<string, Proposal>;
}

export interface Coding {
  accountCode: string;
  vatCode: VatCode;
}

export interface Choice extends Coding {
  source: "rule" | Proposal["source"];
  /** The chance, from 0 to 1, that both the account and the VAT code are right. */
  confidence: number;
  confident: boolean;
  /** One line, safe to show to the client. */
  reason: string;
}
