import { Search } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "./cn";

// 16px on a phone, or iOS zooms in on focus.
const CONTROL =
  "min-h-9 w-full min-w-0 rounded border border-field bg-white px-2.5 py-1.5 text-base text-ink -outline-offset-1 placeholder:text-ink-quiet disabled:bg-stripe disabled:text-ink-soft aria-invalid:border-bad sm:text-sm pointer-coarse:min-h-11";

export function Input({ className, ...rest }: ComponentProps<"input">): ReactNode {
  return <input className={cn(CONTROL, className)} {...rest} />;
}

export function Textarea({ className, ...rest }: ComponentProps<"textarea">): ReactNode {
  return <textarea rows={3} className={cn(CONTROL, "block", className)} {...rest} />;
}

export interface Option<Value> {
  value: Value;
  label: string;
}

export function optionsOf<Key extends string>(
  labels: Record<Key, string | { label: string }>,
): Option<Key>[] {
  return Object.entries<string | { label: string }>(labels).map(([value, entry]) => ({
    value: value as Key,
    label: typeof entry === "string" ? entry : entry.label,
  }));
}

export type SelectProps<Value> = Omit<ComponentProps<"select">, "value" | "onChange"> & {
  options: readonly Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
};

/** Hands back the option's own value, so a number stays a number and null can mean "all". */
export function Select<Value extends string | number | null>({
  options,
  value,
  onChange,
  className,
  ...rest
}: SelectProps<Value>): ReactNode {
  return (
    <select
      value={value ?? ""}
      onChange={({ target }) => onChange((options[target.selectedIndex] as Option<Value>).value)}
      className={cn(CONTROL, "chevron truncate pr-6.5", className)}
      {...rest}
    >
      {options.map((option) => (
        <option key={option.value} value={option.value ?? ""}>
          {option.label}
        </option>
      ))}
    </select>
  );
}

/** With no children it needs an `aria-label`. Pass `type="radio"` for one of a set. */
export function Checkbox({ children, className, ...rest }: ComponentProps<"input">): ReactNode {
  return (
    <label
      className={cn("flex min-h-6 cursor-pointer items-center gap-2 pointer-coarse:min-h-11", className)}
    >
      <input type="checkbox" className="size-4 shrink-0 accent-plum" {...rest} />
      {children}
    </label>
  );
}

type SearchBoxProps = Omit<ComponentProps<"input">, "onChange"> & {
  label: string;
  onChange: (text: string) => void;
};

export function SearchBox({ label, onChange, className, ...rest }: SearchBoxProps): ReactNode {
  return (
    <div className={cn("relative", className)}>
      <Search
        aria-hidden
        className="pointer-events-none absolute top-1/2 left-2.5 size-4 -translate-y-1/2 text-ink-quiet"
      />
      <Input
        type="search"
        aria-label={label}
        maxLength={200}
        className="truncate pl-8"
        onChange={({ target }) => onChange(target.value)}
        {...rest}
      />
    </div>
  );
}
