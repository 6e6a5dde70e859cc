import type { ReactNode } from "react";
import { formatFigure, type ReportBlock } from "@/lib/domain/report";
import { Facts } from "./Facts";
import { type Opening, ReportTable } from "./ReportTable";

function Block({ block, ...opening }: Opening & { block: ReportBlock }): ReactNode {
  switch (block.kind) {
    case "heading":
      return <h3 className="pt-2 text-lg font-light tracking-tight text-plum">{block.text}</h3>;
    case "paragraph":
      return <p className="max-w-prose whitespace-pre-line text-ink-soft">{block.text}</p>;
    case "facts":
      return (
        <Facts
          facts={block.facts.map(({ label, value }) => [label, value])}
          className="whitespace-pre-line"
        />
      );
    case "key-figure":
      return (
        <div className="flex flex-wrap items-center justify-between gap-x-6 gap-y-1 rounded border bg-stripe px-4 py-3">
          <div>
            <p className="kicker text-plum">{block.label}</p>
            {block.note && <p className="text-xs text-ink-soft">{block.note}</p>}
          </div>
          <p className="figure text-2xl text-brass-ink">{formatFigure(block.amountPence)}</p>
        </div>
      );
    case "table":
      return <ReportTable table={block} {...opening} />;
    case "signature":
    case "page-break":
      return null;
  }
}

/** Draws on screen the same blocks that the PDF prints. With `onOpen`, a figure that has a source is a link to it. */
export function ReportView({ blocks, ...opening }: Opening & { blocks: readonly ReportBlock[] }): ReactNode {
  return (
    <div className="space-y-4">
      {blocks.map((block, index) => (
        <Block key={index} block={block} {...opening} />
      ))}
    </div>
  );
}
