import { ArrowRight, type LucideIcon } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { buttonClasses, type ButtonStyle } from "@/components/ui/button-classes";
import { cn } from "@/components/ui/cn";

type WayInProps = ComponentProps<"a"> & Pick<ButtonStyle, "size"> & { icon?: LucideIcon };

/** A link into the product, outlined to stand on plum. */
export function WayIn({
  size,
  icon: Icon = ArrowRight,
  className,
  children,
  ...rest
}: WayInProps): ReactNode {
  return (
    <a className={cn(buttonClasses({ size }), "border border-lilac/60", className)} {...rest}>
      <Icon aria-hidden className="size-4" />
      {children}
    </a>
  );
}
