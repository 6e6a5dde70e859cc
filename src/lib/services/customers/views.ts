import { groupBy, keyBy } from "es-toolkit";
import type { Customer, Invitation, Prisma } from "@/generated/prisma/client";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { CompanyView, CustomerView, listCustomersCall } from "@/lib/contracts/customers";
import { customerName, maskedName } from "@/lib/domain/clients/names";
import { identifierType } from "@/lib/domain/identifier";
import { found } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { read } from "@/lib/platform/database/client";
import { engagedBooks } from "../companies/views";
import { ARCHIVED } from "./records";

const alphabet = new Intl.Collator("en-GB");

/** A record can be left from an earlier link, so what it holds is hidden until they accept again. */
function whileAwaiting(customer: Customer): Customer {
  const hidden = { role: null, addressLine1: null, addressLine2: null, city: null, postcode: null };
  return customer.status === "awaiting" ? { ...customer, ...maskedName(customer), ...hidden } : customer;
}

function customerView(
  customer: Customer,
  books: CompanyView[],
  locked: boolean,
  invitation?: Invitation,
): CustomerView {
  return {
    user_id: customer.id,
    first_name: customer.firstName,
    last_name: customer.lastName,
    identifier: customer.identifier,
    identifier_type: identifierType(customer.identifier),
    is_locked: locked,
    role: customer.role,
    status: customer.status,
    has_login: customer.userId !== null,
    invited_until: invitation?.expires ?? null,
    requested_identifier: customer.requestedIdentifier,
    address: {
      address_line1: customer.addressLine1,
      address_line2: customer.addressLine2,
      city: customer.city,
      postcode: customer.postcode,
    },
    company: books.filter(({ kind }) => kind !== "individual"),
    books: books.map(({ pk, company_name: name }) => ({ pk, name })),
  };
}

async function customerViews(
  where: Prisma.CustomerWhereInput & { practiceId: string },
): Promise<CustomerView[]> {
  const db = read();
  const customers = await db.customer.findMany({ where });
  const linked = await db.customerBusiness.findMany({
    where: { customer: where },
    orderBy: { businessId: "asc" },
  });
  const links = groupBy(linked, ({ customerId }) => customerId);
  const businessIds = linked.map(({ businessId }) => businessId);
  const books = keyBy(await engagedBooks(db, where.practiceId, businessIds), ({ pk }) => pk);
  const invitations = keyBy(
    await db.invitation.findMany({ where: { customer: where, expires: { gt: new Date() } } }),
    ({ customerId }) => String(customerId),
  );
  const locked = keyBy(
    await db.customer.findMany({ where: { ...where, status: "active", user: { lockedAt: { not: null } } } }),
    ({ id }) => id,
  );

  return customers
    .map(whileAwaiting)
    .map((customer) => ({ customer, name: customerName(customer) }))
    .sort((one, other) => alphabet.compare(one.name, other.name))
    .map(({ customer }) =>
      customerView(
        customer,
        links[customer.id]?.flatMap(({ businessId }) => books[businessId] ?? []) ?? [],
        customer.id in locked,
        invitations[customer.id],
      ),
    );
}

export async function describeCustomer({ id, practiceId }: Customer): Promise<CustomerView> {
  const [view] = await customerViews({ id, practiceId });
  return found(view, "Customer");
}

export async function listCustomers(
  { practiceId }: Staff,
  { archived, customer_id: id, company_pk: businessId }: InputOf<typeof listCustomersCall> = {},
): Promise<OutputOf<typeof listCustomersCall>> {
  const which: Prisma.CustomerWhereInput = archived ? ARCHIVED : { status: { in: ["awaiting", "active"] } };
  const businesses = businessId === undefined ? undefined : { some: { businessId } };
  return { customers: await customerViews({ AND: which, practiceId, id, businesses }) };
}
