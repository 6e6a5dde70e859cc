import { afterAll, beforeEach, expect, test } from "vitest";
import { recordFiledCall, reopenFilingCall } from "@/lib/contracts/filing-steps";
import {
  abandonVatSubmissionCall,
  beginHmrcSignInCall,
  connectHmrcCall,
  disconnectHmrcCall,
  submitVatReturnCall,
  viewHmrcConnectionCall,
  viewVatAccountCall,
} from "@/lib/contracts/hmrc";
import { read } from "@/lib/platform/database/client";
import { BROWSER as browser, decide } from "../../../dev/harness/hmrc";
import { registrationsInTheBooks } from "../../../dev/hmrc/registrations";
import { settingsFor, startHmrcStandIn } from "../../../dev/hmrc/stand-in";
import { visitor } from "../../support/in-process";
import { inOctober, Q2, vatBooks } from "../../support/vat";

const hmrc = await startHmrcStandIn({
  now: () => new Date("2026-10-20T09:00:00Z"),
  requestsPerSecond: Infinity,
});
Object.assign(process.env, settingsFor(hmrc), { HMRC_TIMEOUT_SECONDS: "4" });
afterAll(() => hmrc.stop());
beforeEach(inOctober);

let lastNumber = 100_000_000;

async function visitHmrc(owner, decision?: string) {
  const { url } = await owner.call(beginHmrcSignInCall, { return_to: "/dashboard/reports" });
  return String(await decide(url, decision));
}

async function readyToSubmit({
  number = ++lastNumber,
  salePence = 1200_00,
  stagger = "march",
  end = Q2,
} = {}) {
  const books = await vatBooks({ vat_registration_number: `GB${number}` });
  const { staff } = books;
  await staff.call(connectHmrcCall, { query: await visitHmrc(staff) });
  await books.register({ stagger });
  await books.post("2026-05-01", salePence, "Sales");
  const quarter = books.vatReturn(end);
  const declared = { ...(await quarter.finalise()), declaration: true, browser };
  const sent = () =>
    hmrc.exchanges.filter(({ method, url }) => method === "POST" && url.pathname.includes(String(number)));
  return { ...books, number, quarter, declared, sent };
}

test("an Owner connects once for each visit to HMRC, and the tokens are kept encrypted", async () => {
  const [owner, stranger] = [await visitor.signIn(), await visitor.signIn()];
  expect(
    (await owner.refusal(connectHmrcCall, { query: await visitHmrc(owner, "refuse") })).message,
  ).toContain("Permission was not given");

  const query = await visitHmrc(owner);
  await visitHmrc(stranger);
  expect((await stranger.refusal(connectHmrcCall, { query })).status).toBe(403);
  expect(await owner.call(connectHmrcCall, { query })).toEqual({ return_to: "/dashboard/reports" });
  expect((await owner.refusal(connectHmrcCall, { query })).message).toContain("expired");

  const { access_token, refresh_token } = JSON.parse(hmrc.exchanges.at(-1).answer.body);
  expect(JSON.stringify(await read().hmrcGrant.findMany())).not.toMatch(
    new RegExp(`${access_token}|${refresh_token}`),
  );
  expect(await stranger.call(viewHmrcConnectionCall)).toEqual({ available: true, connection: null });
  expect((await owner.call(viewHmrcConnectionCall)).connection.by).toBe(owner.identifier);
});

test("a declared return goes once, with its fraud headers, and comes back with a receipt", async () => {
  const { staff, ref, quarter, declared, sent, balances } = await readyToSubmit();
  expect(await staff.refusal(submitVatReturnCall, { ...declared, declaration: false })).toEqual({
    status: 400,
    message: "Accept the declaration first",
  });
  expect((await staff.refusal(submitVatReturnCall, { ...declared, digest: "other figures" })).status).toBe(
    409,
  );

  const answers = await Promise.all([
    staff.send(submitVatReturnCall, declared),
    staff.send(submitVatReturnCall, declared),
  ]);
  expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
  const [{ body, headers, answer }, ...others] = sent();
  expect(others).toEqual([]);
  expect(JSON.parse(body)).toMatchObject({ netVatDue: 200, totalValueSalesExVAT: 1000, finalised: true });
  expect(headers).toMatchObject({
    "gov-client-device-id": browser.device_id,
    "gov-client-timezone": "UTC+01:00",
    "gov-client-screens": "width=1920&height=1080&scaling-factor=1.25&colour-depth=24",
  });

  const filed = await quarter.view();
  expect(filed).toMatchObject({
    stage: "filed",
    sent: true,
    reference: JSON.parse(answer.body).formBundleNumber,
    period: { filed_date: "2026-10-20" },
  });
  expect(filed.details.receipt).toContainEqual({ label: "Receipt ID", value: answer.headers["receipt-id"] });
  expect(await balances()).toMatchObject({ "VAT Owed to HMRC": -200_00 });

  const account = await staff.call(viewVatAccountCall, { ...ref, browser });
  expect(account.obligations).toContainEqual({
    period: "Apr-Jun 2026",
    due_date: "2026-08-07",
    fulfilled: true,
    received_date: "2026-10-20",
  });
  expect(account).toMatchObject({ liabilities: [{ amount: 200, outstanding: 200 }], payments: [] });
});

test.each([
  [
    "a time-out after HMRC took it",
    () => hmrc.inject({ kind: "time-out", method: "POST", afterRecording: true }),
    1,
  ],
  ["a 500", () => hmrc.inject({ kind: "server-error", method: "POST" }), 2],
  ["a 429", () => hmrc.inject({ kind: "throttled", method: "POST" }), 2],
  ["an expired token", () => hmrc.expireAccessTokens(), 1],
])("it is filed once despite %s", async (_, spoil, sends) => {
  const { staff, quarter, declared, sent } = await readyToSubmit();
  spoil();
  await staff.call(submitVatReturnCall, declared);

  expect(sent()).toHaveLength(sends);
  expect((await quarter.view()).stage).toBe("filed");
});

test("an unconfirmed return stays frozen and unfiled, until reading it back settles it", async () => {
  const { staff, quarter, declared, sent } = await readyToSubmit();
  hmrc.inject({ kind: "time-out", method: "POST", afterRecording: true });
  const answer = staff.refusal(submitVatReturnCall, declared);
  await expect.poll(sent, { timeout: 30_000 }).toHaveLength(1);
  hmrc.inject({ kind: "server-error", method: "GET" });
  expect((await staff.refusal(abandonVatSubmissionCall, quarter.ref)).message).toContain("on its way");

  expect(await answer).toMatchObject({
    status: 503,
    message: expect.stringContaining("may or may not have it"),
  });
  expect(await quarter.view()).toMatchObject({ stage: "finalised", sent: true });
  expect((await staff.refusal(reopenFilingCall, quarter.ref)).status).toBe(409);

  await staff.call(submitVatReturnCall, declared);
  expect([sent().length, (await quarter.view()).stage]).toEqual([1, "filed"]);
});

test("with HMRC out of reach, staff can say that it never arrived and file it another way", async () => {
  const { staff, quarter, declared } = await readyToSubmit();
  hmrc.inject({ kind: "server-error", method: "POST" }, 2);
  await staff.refusal(submitVatReturnCall, declared);
  await staff.call(disconnectHmrcCall);
  expect(await (await staff.send(submitVatReturnCall, declared)).json()).toMatchObject({ reconnect: true });
  expect((await quarter.view()).sent).toBe(true);

  await staff.call(abandonVatSubmissionCall, quarter.ref);
  await staff.call(recordFiledCall, { ...quarter.ref, filed_date: "2026-10-20", reference: "BR-1" });
  expect(await quarter.view()).toMatchObject({ stage: "filed", sent: false, reference: "BR-1" });
});

test("a period that HMRC already holds with other figures is not shown as filed", async () => {
  const first = await readyToSubmit();
  await first.staff.call(submitVatReturnCall, first.declared);
  const { staff, quarter, declared, sent } = await readyToSubmit({ number: first.number, salePence: 600_00 });

  expect(await staff.refusal(submitVatReturnCall, declared)).toMatchObject({
    status: 409,
    message: expect.stringContaining("different figures"),
  });
  expect(await quarter.view()).toMatchObject({ stage: "finalised", sent: false });
  expect(sent()).toHaveLength(1);
});

test("a period that isn't one of HMRC's is never sent", async () => {
  const { staff, declared, sent } = await readyToSubmit({ stagger: "monthly" });

  expect((await staff.refusal(submitVatReturnCall, declared)).message).toBe(
    "HMRC expects no return for 1 Jun 2026 to 30 Jun 2026, but has 1 Apr 2026 to 30 Jun 2026. Check the company's VAT periods.",
  );
  expect(sent()).toEqual([]);
});

test("in development the stand-in takes each business's periods from its books", async () => {
  await (await vatBooks({ vat_registration_number: "GB555000111001" })).register({ stagger: "april" });

  expect(await registrationsInTheBooks("555000111")).toEqual([
    { stagger: "april", startDay: "2024-08-01", endDay: null },
  ]);
  expect(await registrationsInTheBooks("555000112")).toEqual([]);
});
