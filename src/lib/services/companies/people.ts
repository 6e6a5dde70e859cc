import type { CustomerBusiness } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import type { attachCustomerCall } from "@/lib/contracts/companies";
import type { Acknowledgement } from "@/lib/contracts/fields";
import { customerName } from "@/lib/domain/clients/names";
import { found, Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { type Db, write } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { activeCustomer } from "../customers/records";
import { businessKeptBy } from "./access";
import { startClientBooks } from "./add";

type Attachment = InputOf<typeof attachCustomerCall>;

/** Call it before customers lose a business: any for whom it is the only one get an individual's books. */
export async function leaveNobodyWithoutBooks(
  db: Db,
  staff: Staff,
  businessId: number,
  customerId?: string,
): Promise<void> {
  const left = await db.customer.findMany({
    where: { id: customerId, status: "active", businesses: { some: { businessId }, every: { businessId } } },
  });
  for (const customer of left) await startClientBooks(db, staff, customer);
}

/** `change` says what it did, for both the audit trail and the answer. */
async function changeAttachment(
  staff: Staff,
  { pk, customer_id }: Attachment,
  action: "company.customer_added" | "company.customer_removed",
  change: (db: Db, link: CustomerBusiness, names: { person: string; company: string }) => Promise<string>,
): Promise<Acknowledgement> {
  const business = await businessKeptBy(staff, pk);
  return write(async (db) => {
    const customer = await activeCustomer(db, staff, customer_id);
    const link = { customerId: customer.id, businessId: pk };
    const summary = await change(db, link, { person: customerName(customer), company: business.name });
    await audit(db, staff, { action, summary, ...link });
    return { message: summary };
  });
}

export function attachCustomer(staff: Staff, input: Attachment): Promise<Acknowledgement> {
  return changeAttachment(staff, input, "company.customer_added", async (db, link, { person, company }) => {
    if (await db.customerBusiness.count({ where: link })) {
      throw new Refusal(`${person} is already part of ${company}`, "conflict");
    }
    await db.customerBusiness.create({ data: link });
    return `Added ${person} to ${company}`;
  });
}

export function detachCustomer(staff: Staff, input: Attachment): Promise<Acknowledgement> {
  return changeAttachment(staff, input, "company.customer_removed", async (db, link, { person, company }) => {
    const { businessId, customerId } = found(
      await db.customerBusiness.findFirst({ where: link }),
      "Customer",
    );
    if ((await db.customerBusiness.count({ where: { businessId, customer: { status: "active" } } })) === 1) {
      throw new Refusal(`${company} needs at least one customer. Add another first, or delete it.`);
    }
    await leaveNobodyWithoutBooks(db, staff, businessId, customerId);
    await db.customerBusiness.deleteMany({ where: link });
    return `Removed ${person} from ${company}`;
  });
}
