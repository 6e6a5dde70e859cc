"use client";

import { ChartColumn } from "lucide-react";
import type { ReactNode } from "react";
import { Bar, BarChart, CartesianGrid, Legend, Tooltip, XAxis, YAxis } from "recharts";
import { formatMoney, toPounds } from "@/lib/domain/money";
import { formatCount } from "@/lib/domain/wording";
import { EmptyState } from "./States";

const brief = new Intl.NumberFormat("en-GB", {
  style: "currency",
  currency: "GBP",
  notation: "compact",
  maximumSignificantDigits: 4,
});
const AXIS = { tickLine: false, axisLine: false, tick: { fill: "var(--color-ink-quiet)" } };

interface ColumnChartProps<Key extends string> {
  title: string;
  /** Said in place of a chart of nothing but zeros. */
  empty: string;
  rows: ({ label: string } & Record<NoInfer<Key>, number>)[];
  series: { key: Key; name: string; colour: "plum" | "lilac" | "brass" | "good" | "bad" }[];
  stacked?: boolean;
  /** The figures are pence. */
  money?: boolean;
}

export function ColumnChart<Key extends string>({
  title,
  empty,
  rows,
  series,
  stacked,
  money,
}: ColumnChartProps<Key>): ReactNode {
  if (!rows.some((row) => series.some(({ key }) => row[key] !== 0)))
    return <EmptyState icon={ChartColumn} title={empty} />;
  return (
    <BarChart responsive data={rows} aria-label={title} className="h-56 w-full font-mono text-[11px]">
      <CartesianGrid vertical={false} stroke="var(--color-rule)" />
      <XAxis interval="equidistantPreserveStart" {...AXIS} dataKey="label" />
      <YAxis
        {...AXIS}
        width="auto"
        allowDecimals={false}
        tickFormatter={(value: number) => (money ? brief.format(toPounds(value)) : formatCount(value))}
      />
      <Tooltip
        cursor={{ fill: "var(--color-plum-tint)" }}
        itemStyle={{ color: "var(--color-ink)" }}
        formatter={(value) => (money ? formatMoney : formatCount)(Number(value))}
      />
      {series.length > 1 && (
        <Legend
          iconType="square"
          itemSorter={null}
          formatter={(name: string) => <span className="text-ink-soft">{name}</span>}
        />
      )}
      {series.map(({ key, name, colour }) => (
        <Bar
          key={key}
          dataKey={key as string}
          name={name}
          fill={`var(--color-${colour})`}
          stackId={stacked ? "all" : undefined}
          maxBarSize={28}
          isAnimationActive={false}
        />
      ))}
    </BarChart>
  );
}
