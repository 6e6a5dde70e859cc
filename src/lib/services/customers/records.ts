import { isUndefined, omitBy } from "es-toolkit";
import type { Customer, Prisma } from "@/generated/prisma/client";
import type { PersonFields } from "@/lib/contracts/customers";
import { customerName } from "@/lib/domain/clients/names";
import { formatIdentifier } from "@/lib/domain/identifier";
import { found, Refusal } from "@/lib/domain/refusal";
import { formatCount } from "@/lib/domain/wording";
import type { Staff } from "@/lib/platform/auth/actor";
import type { Db } from "@/lib/platform/database/client";

const MOST_CLIENTS = 20_000;

/** The practice's own former clients, and app users who have left it holding filings. */
export const ARCHIVED: Prisma.CustomerWhereInput = {
  status: "ended",
  OR: [{ userId: null }, { sharedBooks: { some: { filings: { some: {} } } } }],
};

/** Someone who has yet to accept can't be read or changed. */
export async function activeCustomer(db: Db, { practiceId }: Staff, id: string): Promise<Customer> {
  return found(await db.customer.findUnique({ where: { id, practiceId, status: "active" } }), "Customer");
}

/** Invitations and imports both find a client by their identifier, so two clients can't share one. */
export async function refuseTakenIdentifier(db: Db, practiceId: string, identifier: string): Promise<void> {
  const holder = await db.customer.findFirst({ where: { practiceId, identifier, status: "active" } });
  if (holder) {
    throw new Refusal(
      `Your client ${customerName(holder)} already uses ${formatIdentifier(identifier)}`,
      "conflict",
    );
  }
}

export async function refuseTooManyClients(db: Db, practiceId: string, adding: number): Promise<void> {
  if ((await db.customer.count({ where: { practiceId } })) + adding > MOST_CLIENTS) {
    throw new Refusal(`A practice can have up to ${formatCount(MOST_CLIENTS)} clients`);
  }
}

/** The stored form of the fields that were given. */
export function customerColumns(fields: Partial<PersonFields>): Partial<Customer> {
  const columns: Partial<Customer> = {
    firstName: fields.first_name,
    lastName: fields.last_name,
    identifier: fields.identifier,
    role: fields.role,
    addressLine1: fields.address_line1,
    addressLine2: fields.address_line2,
    city: fields.city,
    postcode: fields.postcode,
  };
  return omitBy(columns, isUndefined);
}
