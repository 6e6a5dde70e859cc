import { deburr } from "es-toolkit";
import { distance } from "fastest-levenshtein";

const MISREAD_SHARE = 0.25;

function comparable(name: string | null): string {
  return deburr(name ?? "")
    .toLowerCase()
    .replace(/\b(?:ltd|limited|plc)\b|[^\p{L}\p{N}]/gu, "");
}

/** Two photos of one receipt may give its name misread, cut short or not at all. */
export function mayBeSameMerchant(oneName: string | null, otherName: string | null): boolean {
  const [one, other] = [comparable(oneName), comparable(otherName)];
  if (one.includes(other) || other.includes(one)) return true;
  return distance(one, other) <= MISREAD_SHARE * Math.max(one.length, other.length);
}
