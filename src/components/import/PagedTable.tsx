import { type ReactNode, useState } from "react";
import { PagerRow } from "@/components/ui/Pager";
import { Table, type TableProps } from "@/components/ui/Table";

export function PagedTable<Row>({
  rows,
  pageSize,
  ...table
}: TableProps<Row> & { pageSize: number }): ReactNode {
  const [chosen, setChosen] = useState(1);
  const pages = Math.ceil(rows.length / pageSize);
  const page = Math.min(chosen, pages);
  return (
    <>
      <Table {...table} rows={rows.slice((page - 1) * pageSize, page * pageSize)} />
      <PagerRow page={page} pages={pages} label={`Pages of ${table.label}`} onChange={setChosen} />
    </>
  );
}
