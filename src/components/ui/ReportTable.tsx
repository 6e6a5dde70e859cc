import type { ReactNode } from "react";
import {
  formatCell,
  holdsMoney,
  type ReportColumn,
  type ReportRow,
  type ReportTable as Table,
} from "@/lib/domain/report";
import { cn } from "./cn";

const ROW_LOOKS = {
  plain: "border-b",
  subtotal: "border-y border-t-ink font-medium",
  total: "double-rule border-t border-t-ink font-semibold",
};

export type OpenSource = (source: string, row: ReportRow, column: number) => void;

export interface Opening {
  onOpen?: OpenSource;
  /** For rows whose source holds for only some of their figures. */
  canOpen?: (source: string, column: number) => boolean;
}

function cellClasses(column: ReportColumn): string {
  return cn("py-1.5 text-left not-first:pl-2 sm:not-first:pl-4", holdsMoney(column) && "text-right sm:w-36");
}

function Row({
  row,
  columns,
  onOpen,
  canOpen = () => true,
}: Opening & { row: ReportRow; columns: ReportColumn[] }): ReactNode {
  const { kind = "plain", cells, source } = row;
  if (kind === "section") {
    return (
      <tr className="border-b">
        <th colSpan={columns.length} className="pt-4 pb-1.5 text-left kicker text-plum">
          {cells[0]}
        </th>
      </tr>
    );
  }
  return (
    <tr className={ROW_LOOKS[kind]}>
      {columns.map((column, index) => {
        const text = formatCell(cells[index], column);
        return (
          <td
            key={index}
            className={cn(
              "whitespace-pre-line",
              cellClasses(column),
              column.kind !== "text" && "figure whitespace-nowrap",
            )}
          >
            {source && onOpen && typeof cells[index] === "number" && canOpen(source, index) ? (
              <button type="button" className="link" onClick={() => onOpen(source, row, index)}>
                {text}
              </button>
            ) : (
              text
            )}
          </td>
        );
      })}
    </tr>
  );
}

export function ReportTable({ table: { columns, rows }, ...opening }: Opening & { table: Table }): ReactNode {
  return (
    <div tabIndex={0} className="overflow-x-auto">
      <table className="w-full text-xs sm:text-table">
        <thead>
          <tr className="border-b border-b-field">
            {columns.map((column, index) => {
              const Head = column.label ? "th" : "td";
              return (
                <Head key={index} className={cn(cellClasses(column), "align-bottom kicker text-ink-quiet")}>
                  {column.label}
                </Head>
              );
            })}
          </tr>
        </thead>
        <tbody>
          {rows.map((row, index) => (
            <Row key={index} row={row} columns={columns} {...opening} />
          ))}
        </tbody>
      </table>
    </div>
  );
}
