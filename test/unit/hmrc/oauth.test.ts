import { addHours, addMinutes, addMonths } from "date-fns";
import { describe, expect, it } from "vitest";
import { beginGrant, completeGrant, refreshTokens } from "@/lib/platform/hmrc/oauth";
import { fetchObligations } from "@/lib/platform/hmrc/vat-account";
import { decide } from "../../../dev/harness/hmrc";
import { CALLBACK, connectToStandIn, runStandIn, VAT_NUMBER, YEAR } from "../../support/hmrc";

const ENDED = { kind: "declined", details: { reconnect: true } };

async function sentBack(decision = "grant") {
  const { hmrc, clock } = await runStandIn();
  const { url, pending } = beginGrant(hmrc, CALLBACK);
  return { hmrc, clock, url, pending, callback: await decide(url, decision) };
}

describe("connecting to HMRC", () => {
  it("asks for both scopes and keeps secrets out of the address", async () => {
    const { hmrc, url, pending } = await sentBack();
    expect(await (await fetch(url)).text()).toMatch(/View your .*Submit your .*Give permission/s);
    expect(url).not.toContain(pending.codeVerifier);
    expect(url).not.toContain(hmrc.clientSecret);
  });

  it("takes a code once", async () => {
    const { hmrc, pending, callback } = await sentBack();
    expect(Object.keys(await completeGrant(hmrc, pending, callback))).toEqual([
      "accessToken",
      "refreshToken",
    ]);
    await expect(completeGrant(hmrc, pending, callback)).rejects.toMatchObject(ENDED);
  });

  it.each([
    ["state", { kind: "forbidden" }],
    ["codeVerifier", ENDED],
    ["redirectUri", ENDED],
  ])("fails when the %s is not the one it began with", async (field, refusal) => {
    const { hmrc, pending, callback } = await sentBack();
    await expect(completeGrant(hmrc, { ...pending, [field]: "other" }, callback)).rejects.toMatchObject(
      refusal,
    );
  });

  it("fails when the code is ten minutes old", async () => {
    const { hmrc, clock, pending, callback } = await sentBack();
    clock.now = addMinutes(clock.now, 10);
    await expect(completeGrant(hmrc, pending, callback)).rejects.toMatchObject(ENDED);
  });

  it("says when permission was refused", async () => {
    const { hmrc, pending, callback } = await sentBack("deny");
    await expect(completeGrant(hmrc, pending, callback)).rejects.toThrow("Permission was not given");
  });

  it("says when the client secret is wrong", async () => {
    const { hmrc, pending, callback } = await sentBack();
    await expect(completeGrant({ ...hmrc, clientSecret: "old" }, pending, callback)).rejects.toThrow(
      "client ID and secret",
    );
  });
});

describe("an expired token", () => {
  it("is refreshed once, however many calls find it expired", async () => {
    const { connection, clock, traffic } = await connectToStandIn();
    const spent = await connection.tokens.load();
    clock.now = addHours(clock.now, 4);
    const lists = await Promise.all([1, 2, 3].map(() => fetchObligations(connection, VAT_NUMBER, YEAR)));
    expect(lists.map((list) => list.length)).toEqual([3, 3, 3]);
    expect(traffic().filter(({ url }) => url.pathname === "/oauth/token")).toHaveLength(1);
    await expect(refreshTokens(connection.hmrc, spent)).rejects.toMatchObject(ENDED);
  });

  it.each([
    ["is revoked", ({ standIn }) => standIn.revokeGrants()],
    ["is 18 months old", ({ clock }) => (clock.now = addMonths(clock.now, 18))],
  ])("needs a new connection when the grant %s", async (_, endGrant) => {
    const connected = await connectToStandIn();
    endGrant(connected);
    await expect(fetchObligations(connected.connection, VAT_NUMBER, YEAR)).rejects.toMatchObject(ENDED);
  });
});
