import type { ContactDebts, LedgerFigure } from "../ledger/figure";
import type { ReportBlock, ReportCell, ReportTable } from "../report";

export function headingBlock(text: string): ReportBlock {
  return { kind: "heading", text };
}

export function paragraphBlock(text: string): ReportBlock {
  return { kind: "paragraph", text };
}

/** A fact with no value is left out. */
export function factsBlock(facts: Record<string, string | null>): ReportBlock {
  return {
    kind: "facts",
    facts: Object.entries(facts).flatMap(([label, value]) => (value ? { label, value } : [])),
  };
}

export function textTable(labels: string[], rows: ReportCell[][]): ReportTable {
  return {
    kind: "table",
    columns: labels.map((label) => ({ label, kind: "text" })),
    rows: rows.map((cells) => ({ cells })),
  };
}

/** The source of a row with a label and then a figure for each period. */
export function sourceOfColumns(figures: LedgerFigure[]): string {
  return JSON.stringify(figures.map(({ accountIds, period }) => ({ accountIds, period })));
}

/** What is behind one cell, whether its row has one source or one for each period. A typed figure has nothing. */
export function figureInColumn(source: string, column: number): LedgerFigure | ContactDebts | undefined {
  const figures = JSON.parse(source) as LedgerFigure | ContactDebts | LedgerFigure[];
  if (!Array.isArray(figures)) return figures;
  const figure = figures[column - 1];
  return figure?.accountIds.length ? figure : undefined;
}
