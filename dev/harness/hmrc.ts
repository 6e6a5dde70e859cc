import type { BrowserFacts } from "@/lib/contracts/hmrc";

export const BROWSER: BrowserFacts = {
  user_agent: "Mozilla/5.0",
  device_id: "7b1f6c0e-52a4-4d0b-9c57-3e8a1d2f4b69",
  screen: { width: 1920, height: 1080, scaling_factor: 1.25, colour_depth: 24 },
  window: { width: 1256, height: 803 },
  minutes_ahead_of_utc: 60,
};

/** Presses a button on the grant page, and gives the query that the browser would be sent back with. */
export async function decide(url: string, decision = "grant"): Promise<URLSearchParams> {
  const answer = await fetch(url, {
    method: "POST",
    body: new URLSearchParams({ decision }),
    redirect: "manual",
  });
  return new URL(answer.headers.get("location") ?? "").searchParams;
}
