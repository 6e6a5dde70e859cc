import type { ComponentProps, Key, ReactNode } from "react";
import { Breakable } from "./Breakable";
import { cn } from "./cn";

export interface Column<Row> {
  /** Also labels the cell on a phone, where each row stacks into a card. */
  label: string;
  /** In place of the label, such as a sort button or a select-all box. */
  head?: ReactNode;
  cell: (row: Row) => ReactNode;
  /** A figure is mono and right-aligned. A title and actions take the card's full width, unlabelled. */
  kind?: "title" | "text" | "mono" | "figure" | "actions";
  /** Its cell in a closing row of totals. */
  total?: ReactNode;
  className?: string;
}

export interface TableProps<Row> {
  label: string;
  columns: readonly Column<Row>[];
  rows: readonly Row[];
  rowKey: (row: Row, index: number) => Key;
  rowProps?: (row: Row) => ComponentProps<"tr">;
}

const LABELLED =
  "max-md:before:kicker max-md:before:block max-md:before:text-ink-quiet max-md:before:content-[attr(data-label)]";

const KINDS = {
  title: "col-span-2 wrap-anywhere",
  text: cn(LABELLED, "wrap-break-word"),
  mono: cn(LABELLED, "figure"),
  figure: cn(LABELLED, "figure md:text-right"),
  actions: "col-span-2 space-x-1 md:text-right md:whitespace-nowrap",
};

export const TABLE_CLASSES = "w-full text-table max-md:block";
const ROW_CLASSES = "max-md:grid max-md:grid-cols-2 max-md:gap-x-4 max-md:gap-y-2 max-md:px-4 max-md:py-3";
const CELL_CLASSES = "md:px-3 md:py-2 md:first:pl-4 md:last:pr-4";

function Cell<Row>({ column, children }: { column: Column<Row>; children: ReactNode }): ReactNode {
  return (
    <td
      data-label={column.label}
      className={cn(
        CELL_CLASSES,
        "max-md:min-w-0 max-md:empty:hidden",
        KINDS[column.kind ?? "text"],
        column.className,
      )}
    >
      <Breakable>{children}</Breakable>
    </td>
  );
}

export function TableHead<Row>({ columns }: Pick<TableProps<Row>, "columns">): ReactNode {
  return (
    <thead className="sticky top-0 z-1 bg-paper max-md:hidden">
      <tr className="border-b">
        {columns.map(({ label, head = label, kind, className }) => (
          <th
            key={label}
            scope="col"
            className={cn(
              CELL_CLASSES,
              "kicker text-ink-quiet",
              kind === "figure" || kind === "actions" ? "text-right" : "text-left",
              className,
            )}
          >
            {head}
          </th>
        ))}
      </tr>
    </thead>
  );
}

type TableRowProps<Row> = ComponentProps<"tr"> & Pick<TableProps<Row>, "columns"> & { row: Row };

export function TableRow<Row>({ columns, row, className, ...rest }: TableRowProps<Row>): ReactNode {
  return (
    <tr className={cn(ROW_CLASSES, "not-last:border-b hover:bg-plum-tint/50", className)} {...rest}>
      {columns.map((column) => (
        <Cell key={column.label} column={column}>
          {column.cell(row)}
        </Cell>
      ))}
    </tr>
  );
}

/** A ruled table of up to a few hundred rows. Longer lists take `VirtualTable`. */
export function Table<Row>({ label, columns, rows, rowKey, rowProps }: TableProps<Row>): ReactNode {
  return (
    <div className="relative overflow-x-auto">
      <table aria-label={label} className={TABLE_CLASSES}>
        <TableHead columns={columns} />
        <tbody className="max-md:block">
          {rows.map((row, index) => (
            <TableRow key={rowKey(row, index)} columns={columns} row={row} {...rowProps?.(row)} />
          ))}
        </tbody>
        {columns.some((column) => column.total !== undefined) && (
          <tfoot className="max-md:block">
            <tr className={cn(ROW_CLASSES, "border-t double-rule border-t-ink font-semibold")}>
              {columns.map((column) => (
                <Cell key={column.label} column={column}>
                  {column.total}
                </Cell>
              ))}
            </tr>
          </tfoot>
        )}
      </table>
    </div>
  );
}
