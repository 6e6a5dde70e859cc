import { usePathname } from "next/navigation";

/** The page's path as our links write it: a trailing slash isn't redirected away (see next.config.mjs). */
export function usePagePath(): string {
  return usePathname().replace(/(.)\/$/, "$1");
}
