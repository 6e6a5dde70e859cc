import { describe, expect, it, onTestFinished, vi } from "vitest";
import { fraudPreventionHeaders } from "@/lib/platform/hmrc/fraud-prevention";
import { beginGrant, completeGrant } from "@/lib/platform/hmrc/oauth";
import { inPounds } from "@/lib/platform/hmrc/vat-return";
import { decide } from "../../../dev/harness/hmrc";
import { CALLBACK, connectToStandIn, DECLARED, FACTS, runStandIn } from "../../support/hmrc";

const OPEN = "123456782/obligations?status=O";
const RETURNS = "123456782/returns";
const SOUND = { periodKey: DECLARED.periodKey, ...inPounds(DECLARED.boxesPence), finalised: true };

async function call({ hmrc, tokens }, path, { headers, changes } = {}) {
  const answer = await fetch(`${hmrc.apiUrl}/organisations/vat/${path}`, {
    ...(changes && { method: "POST", body: JSON.stringify({ ...SOUND, ...changes }) }),
    headers: {
      Accept: "application/vnd.hmrc.1.0+json",
      Authorization: `Bearer ${(await tokens.load()).accessToken}`,
      "Content-Type": "application/json",
      ...fraudPreventionHeaders(FACTS),
      ...headers,
    },
  });
  const body = await answer.json();
  return `${answer.status} ${body.errors?.[0].code ?? body.code ?? body.message ?? "OK"}`;
}

describe("the HMRC stand-in", () => {
  it.each([
    ["401 MISSING_CREDENTIALS", OPEN, { headers: { Authorization: "" } }],
    ["406 ACCEPT_HEADER_INVALID", OPEN, { headers: { Accept: "application/json" } }],
    ["400 INVALID_HEADERS", OPEN, { headers: { "Gov-Client-Timezone": "+0100" } }],
    ["400 VRN_INVALID", `GB${OPEN}`, {}],
    ["400 INVALID_STATUS", `${OPEN}pen`, {}],
    ["400 INVALID_DATE_FROM", "123456782/obligations?from=2026-02-30&to=2026-06-01", {}],
    ["400 INVALID_DATE_RANGE", "123456782/obligations?from=2025-01-01&to=2026-01-02", {}],
    ["400 DATE_RANGE_INVALID", "123456782/payments?from=2025-01-01&to=2026-01-01", {}],
    ["415 INVALID_BODY_TYPE", RETURNS, { changes: {}, headers: { "Content-Type": "text/plain" } }],
    ["403 NOT_FINALISED", RETURNS, { changes: { finalised: false } }],
    ["400 MANDATORY_FIELD_MISSING", RETURNS, { changes: { vatDueSales: undefined } }],
    ["400 INVALID_NUMERIC_VALUE", RETURNS, { changes: { vatDueSales: "2400.10" } }],
    ["400 INVALID_MONETARY_AMOUNT", RETURNS, { changes: { netVatDue: -1600.01 } }],
    ["400 INVALID_MONETARY_AMOUNT", RETURNS, { changes: { vatDueSales: 2400.101 } }],
    ["400 INVALID_MONETARY_AMOUNT", RETURNS, { changes: { totalValueSalesExVAT: 1e13 } }],
  ])("answers %s to %s %j", async (expected, path, request) => {
    const { connection } = await connectToStandIn();
    expect(await call(connection, path, request)).toBe(expected);
  });

  it("lets a read-only grant look but not file", async () => {
    const { hmrc } = await runStandIn();
    const { url, pending } = beginGrant(hmrc, CALLBACK);
    const granted = await completeGrant(hmrc, pending, await decide(url.replace("+write%3Avat", "")));
    const connection = { hmrc, tokens: { load: () => granted } };
    expect(await call(connection, OPEN)).toBe("200 OK");
    expect(await call(connection, RETURNS, { changes: {} })).toBe("403 INVALID_SCOPE");
  });

  it.each([
    ["client_id", "other"],
    ["scope", "read:paye"],
    ["code_challenge_method", "plain"],
    ["redirect_uri", `${CALLBACK}/other`],
  ])("shows no grant page when %s is %s", async (name, value) => {
    const { hmrc } = await runStandIn({ redirectUri: CALLBACK });
    const url = new URL(beginGrant(hmrc, CALLBACK).url);
    url.searchParams.set(name, value);
    expect((await fetch(url)).status).toBe(400);
  });

  it("turns away the fourth request in a second", async () => {
    const { connection } = await connectToStandIn({ requestsPerSecond: undefined });
    vi.useFakeTimers({ toFake: ["performance"] });
    onTestFinished(() => void vi.useRealTimers());
    const answers = await Promise.all([1, 2, 3, 4].map(() => call(connection, OPEN)));
    expect(answers.sort()).toEqual(["200 OK", "200 OK", "200 OK", "429 MESSAGE_THROTTLED_OUT"]);
    vi.advanceTimersByTime(1000);
    expect(await call(connection, OPEN)).toBe("200 OK");
  });
});
