import { LoaderCircle, type LucideIcon } from "lucide-react";
import Link from "next/link";
import type { ComponentProps, ReactNode } from "react";
import { buttonClasses, type ButtonStyle } from "./button-classes";
import { cn } from "./cn";

interface Look extends ButtonStyle {
  icon?: LucideIcon;
  className?: string;
}

export type ButtonProps = ComponentProps<"button"> & Look & { busy?: boolean };

export function Button({
  variant,
  size,
  icon,
  className,
  busy,
  disabled,
  children,
  ...rest
}: ButtonProps): ReactNode {
  const Icon = busy ? LoaderCircle : icon;
  return (
    <button
      type="button"
      disabled={disabled || busy}
      className={cn(buttonClasses({ variant, size }), className)}
      {...rest}
    >
      {Icon && <Icon aria-hidden className={cn("size-4 shrink-0", busy && "animate-spin")} />}
      {children}
    </button>
  );
}

export function ButtonLink({
  variant,
  size,
  icon: Icon,
  className,
  children,
  ...rest
}: ComponentProps<typeof Link> & Look): ReactNode {
  return (
    <Link className={cn(buttonClasses({ variant, size }), className)} {...rest}>
      {Icon && <Icon aria-hidden className="size-4 shrink-0" />}
      {children}
    </Link>
  );
}

export function IconButton({
  label,
  className,
  ...rest
}: ButtonProps & { label: string; icon: LucideIcon }): ReactNode {
  return (
    <Button
      variant="ghost"
      size="sm"
      aria-label={label}
      title={label}
      className={cn("min-w-8 px-0 pointer-coarse:min-w-11", className)}
      {...rest}
    />
  );
}
