import { expect, test } from "vitest";
import { importClientsCall } from "@/lib/contracts/client-list";
import { updateCompanyCall } from "@/lib/contracts/companies";
import { markFiledElsewhereCall } from "@/lib/contracts/filing-steps";
import { listFilingPeriodsCall } from "@/lib/contracts/filings";
import { visitor } from "../../support/in-process";
import { keepClockAfterYearEnds, registeredCompany } from "../../support/year-end";
import { companyOf } from "./support";

keepClockAfterYearEnds();

async function withFirstAccountsFiled() {
  const staff = await visitor.signIn();
  const { company_pk: pk } = await staff.addClient(
    { incorporation_date: "2024-04-01", year_end: "03-31" },
    { identifier: "maya@harbour.example" },
  );
  const accounts = { company_pk: pk, kind: "annual_accounts" };
  await staff.call(markFiledElsewhereCall, { ...accounts, period: "2025-03-31" });
  return { staff, pk, accounts };
}

test("an edit can't move the dates of a filed year", async () => {
  const { staff, pk } = await withFirstAccountsFiled();
  for (const change of [
    { year_end: "12-31" },
    { incorporation_date: "2024-05-01" },
    { first_year_end: "2025-06-30" },
  ])
    expect((await staff.refusal(updateCompanyCall, { pk, ...change })).status).toBe(409);
  expect(await companyOf(staff, pk)).toMatchObject({ year_end: "03-31", incorporation_date: "2024-04-01" });
});

test("a new year end that keeps the filed year starts the next on the following day", async () => {
  const { staff, pk, accounts } = await withFirstAccountsFiled();
  await staff.call(updateCompanyCall, { pk, year_end: "12-31", first_year_end: "2025-03-31" });
  expect((await staff.call(listFilingPeriodsCall, accounts)).periods).toMatchObject([
    { start: "2026-01-01", end: "2026-12-31" },
    { start: "2025-04-01", end: "2025-12-31" },
    { start: "2024-04-01", end: "2025-03-31" },
  ]);
});

async function withTwoYearsFiled() {
  const books = await registeredCompany({ incorporation_date: "2023-04-01" });
  const pk = books.ref.company_pk;
  for (const period of ["2024-03-31", "2025-03-31"])
    await books.call(markFiledElsewhereCall, { kind: "annual_accounts", period });
  const years = async () =>
    (await books.call(listFilingPeriodsCall, { kind: "annual_accounts" })).periods
      .map(({ start, end, due_date }) => [start, end, due_date])
      .reverse();
  return { ...books, pk, years };
}

test("a later year is lengthened to a new year end, and is taxed as two periods", async () => {
  const { staff, pk, years, record, report } = await withTwoYearsFiled();
  await record(
    ["2025-03-31", 7_000, "Sales"],
    ["2025-04-01", 40_000, "Sales"],
    ["2026-06-30", 5_600, "Sales"],
    ["2026-07-01", 900, "Sales"],
  );
  await staff.call(updateCompanyCall, { pk, changeover: { start: "2025-04-01", end: "2026-06-30" } });

  expect(await years()).toEqual([
    ["2023-04-01", "2024-03-31", "2024-12-31"],
    ["2024-04-01", "2025-03-31", "2025-12-31"],
    ["2025-04-01", "2026-06-30", "2027-03-31"],
    ["2026-07-01", "2027-06-30", "2028-03-31"],
  ]);
  expect((await report("annual_accounts", "2026-06-30").table(0)).Turnover).toEqual([45_600, 7_000]);
  // 456 days at £100 a day.
  const tax = await report("corporation_tax", "2026-06-30").tables();
  const turnovers = tax.flatMap(({ rows }) => rows.filter(({ cells }) => cells[0] === "145"));
  expect(turnovers.map(({ cells }) => cells[2])).toEqual(["£36,500", "£9,100"]);
});

test("a change of year end can be taken back, but can't move a filed year or pass 18 months", async () => {
  const { staff, pk, years } = await withTwoYearsFiled();
  const before = await years();
  const change = (start: string, end: string) => ({ pk, changeover: { start, end } });
  await staff.call(updateCompanyCall, change("2025-04-01", "2025-12-31"));
  expect((await years()).slice(2)).toEqual([
    ["2025-04-01", "2025-12-31", "2026-09-30"],
    ["2026-01-01", "2026-12-31", "2027-09-30"],
  ]);
  await staff.call(updateCompanyCall, change("2025-04-01", "2026-03-31"));

  for (const [start, end, reason] of [
    ["2024-04-01", "2024-12-31", "finalised or filed"],
    ["2025-04-01", "2026-10-01", "18 months"],
    ["2025-05-01", "2025-12-31", "the day after a year ends"],
  ])
    expect((await staff.refusal(updateCompanyCall, change(start, end))).message).toContain(reason);
  expect(await years()).toEqual(before);
  expect(await companyOf(staff, pk)).toMatchObject({ year_end: "03-31", changeovers: [] });
});

test("an import skips the row that would move a filed year, and takes the rest", async () => {
  const { staff, pk } = await withFirstAccountsFiled();
  const list = `Forename,Surname,Email,Company,Year end
Maya,Holt,maya@harbour.example,Harbour Lane Ltd,30 June
Tom,Ward,tom@post.example,Ward Joinery Ltd,30 June`;
  const { rows } = await staff.call(importClientsCall, { file: new File([list], "clients") });
  expect(rows).toMatchObject([
    { outcome: "skipped", note: expect.stringContaining("finalised or filed") },
    { outcome: "added" },
  ]);
  expect((await companyOf(staff, pk)).year_end).toBe("03-31");
});
