import type { Pence } from "@/lib/domain/money";
import { registrationOn, type VatRegistration } from "@/lib/domain/vat/registration";
import { rollingYearTo, thresholdWarning } from "@/lib/domain/vat/threshold";
import { today } from "@/lib/platform/clock";
import type { Db } from "@/lib/platform/database/client";
import { anyOf, select, sql } from "@/lib/platform/database/sql";

interface ThresholdWarning {
  company_pk: number;
  name: string;
  warning: string;
}

/** An unregistered business's sales carry no VAT code, so each account's usual one says what is taxable. */
export async function thresholdWarnings(
  db: Db,
  businesses: readonly { id: number; vatRegistrations: readonly VatRegistration[] }[],
): Promise<ThresholdWarning[]> {
  const { start, end } = rollingYearTo(today());
  const unregistered = businesses.filter(({ vatRegistrations }) => !registrationOn(vatRegistrations, end));
  const turnovers = await select<{ company_pk: number; name: string; turnoverPence: Pence }>(
    db,
    sql`SELECT businessId AS company_pk, Business.name, -sum(amountPence) AS turnoverPence
        FROM Business JOIN Account ON businessId = Business.id JOIN JournalLine ON accountId = Account.id
        WHERE Business.id IN ${anyOf(unregistered.map(({ id }) => id))} AND day BETWEEN ${start} AND ${end}
          AND heading IN ('turnover', 'rental_income', 'other_income') AND vatCode IN ('standard', 'reduced', 'zero')
        GROUP BY businessId ORDER BY turnoverPence DESC`,
  );
  return turnovers.flatMap(({ turnoverPence, ...business }) => {
    const warning = thresholdWarning(turnoverPence, end);
    return warning ? [{ ...business, warning }] : [];
  });
}
