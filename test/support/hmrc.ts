import { randomUUID } from "node:crypto";
import { onTestFinished } from "vitest";
import { beginGrant, completeGrant } from "@/lib/platform/hmrc/oauth";
import { decide } from "../../dev/harness/hmrc";
import { startHmrcStandIn } from "../../dev/hmrc/stand-in";

export const CALLBACK = "http://localhost:3000/callback";
export const VAT_NUMBER = "GB 123 4567 82";
export const YEAR = { start: "2026-01-01", end: "2026-12-31" };
export const YEAR_SO_FAR = { start: "2026-01-01", end: "2026-07-20" };

export const FACTS = {
  browser: {
    userAgent: "Mozilla/5.0 (X11; Linux x86_64)",
    deviceId: "7b1f6c0e-52a4-4d0b-9c57-3e8a1d2f4b69",
    screens: [{ width: 1920, height: 1080, scalingFactor: 1.25, colourDepth: 24 }],
    window: { width: 1256, height: 803 },
    minutesAheadOfUtc: 60,
  },
  source: { address: "127.0.0.1", port: 51234, seenAt: new Date("2026-07-20T09:00:00Z") },
  userId: "user-1",
  product: { name: "Pencewick", version: "1.2.3" },
};

/** April to June 2026. */
export const DECLARED = {
  vatNumber: VAT_NUMBER,
  periodKey: "#7GT",
  boxesPence: {
    vatDueSales: 240_010,
    vatDueAcquisitions: 20,
    totalVatDue: 240_030,
    vatReclaimedCurrPeriod: 80_029,
    netVatDue: 160_001,
    totalValueSalesExVAT: 1_200_000,
    totalValuePurchasesExVAT: 400_100,
    totalValueGoodsSuppliedExVAT: 0,
    totalAcquisitionsExVAT: 100,
  },
};

export function declaredWith(changes) {
  return { ...DECLARED, boxesPence: { ...DECLARED.boxesPence, ...changes } };
}

/** The rate limit is lifted so that a busy machine can't add a 429 to the requests that a test counts. */
export async function runStandIn(options = {}) {
  const clock = { now: new Date("2026-07-20T09:00:00Z") };
  const standIn = await startHmrcStandIn({ now: () => clock.now, requestsPerSecond: Infinity, ...options });
  onTestFinished(() => standIn.stop());
  return { standIn, clock, hmrc: standIn.configuration };
}

export async function connectToStandIn(options = {}) {
  const { standIn, clock, hmrc } = await runStandIn(options);
  const { url, pending } = beginGrant(hmrc, CALLBACK);
  let stored = await completeGrant(hmrc, pending, await decide(url));
  const tokens = { id: randomUUID(), load: async () => stored, save: async (renewed) => (stored = renewed) };
  const connecting = standIn.exchanges.length;
  const traffic = () => standIn.exchanges.slice(connecting);
  return { standIn, clock, traffic, connection: { hmrc, tokens, facts: FACTS } };
}
