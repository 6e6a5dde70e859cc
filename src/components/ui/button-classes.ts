const SHAPE =
  "inline-flex shrink-0 items-center justify-center rounded font-medium whitespace-nowrap transition-colors disabled:pointer-events-none disabled:opacity-50 pointer-coarse:min-h-11";

const VARIANTS = {
  primary: "bg-plum text-white hover:bg-plum-dark",
  secondary: "bg-plum-tint text-plum hover:bg-rule",
  outline: "border border-field bg-sheet text-plum hover:bg-plum-tint",
  ghost: "text-plum hover:bg-plum-tint",
  /** The one main action that commits money or figures. */
  money: "bg-brass text-ink hover:bg-brass-light",
  danger: "border border-bad bg-sheet text-bad hover:bg-bad-tint",
};

const SIZES = {
  sm: "min-h-8 gap-1.5 px-2.5 text-table",
  md: "min-h-9 gap-2 px-3.5 text-sm",
  lg: "min-h-12 gap-2 px-6 text-base",
};

export interface ButtonStyle {
  variant?: keyof typeof VARIANTS;
  size?: keyof typeof SIZES;
}

/** Apart from `Button`, so that the public site's scripts can do without `cn` and `Link`. */
export function buttonClasses({ variant = "primary", size = "md" }: ButtonStyle): string {
  return `${SHAPE} ${VARIANTS[variant]} ${SIZES[size]}`;
}
