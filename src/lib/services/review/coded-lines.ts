import { sql } from "@/lib/platform/database/sql";
import { IS_ITEMISED } from "../books/loading";

// These fragments expect the transaction to be called `item`, and joined to its category.

/** A line from outside a registration says nothing of the VAT that the next one will carry. */
const VAT_CODE = sql`iif(EXISTS (SELECT 1 FROM VatRegistration spell WHERE spell.businessId = item.businessId
  AND item.day BETWEEN coalesce(spell.startDay, item.day) AND coalesce(spell.endDay, item.day)),
  item.vatCode, Account.vatCode)`;

export const CODED = {
  day: sql`item.day`,
  description: sql`coalesce(item.bankWording, item.description)`,
  reference: sql`item.reference`,
  amountPence: sql`item.amountPence`,
  accountCode: sql`Account.code`,
  vatCode: VAT_CODE,
};

export const TEACHES = sql`item.kind NOT IN ('invoice', 'bill') AND NOT ${IS_ITEMISED}`;
