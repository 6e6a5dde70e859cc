import type { Business, Customer } from "@/generated/prisma/client";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { addCompanyCall } from "@/lib/contracts/companies";
import type { NewBusinessFields } from "@/lib/contracts/company-fields";
import { checkYearFacts } from "@/lib/domain/accounting-years";
import { usualServices } from "@/lib/domain/business";
import { customerName } from "@/lib/domain/clients/names";
import type { Actor, Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { type Db, write } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { startBooks } from "../books/start";
import { activeCustomer } from "../customers/records";
import { businessColumns } from "./columns";
import { termsAsked } from "./vat-registration";
import { getCompany } from "./views";

/** Staff start books for their practice to keep; anyone else keeps their own. */
export async function startBusiness(db: Db, actor: Actor, fields: NewBusinessFields): Promise<Business> {
  const business = await startBooks(db, {
    ...businessColumns(fields),
    ...(actor.practiceId ? { keeperPracticeId: actor.practiceId } : { keeperUserId: actor.userId }),
    name: fields.company_name,
    kind: fields.kind ?? "limited_company",
    vatRegistrations: { create: fields.vat_registration_number ? [termsAsked(fields)] : [] },
  });
  checkYearFacts(business);
  await audit(db, actor, {
    action: "company.added",
    summary: `Started the books of ${business.name}`,
    businessId: business.id,
  });
  return business;
}

/** With no business given, they get an individual's books in their own name. */
export async function startClientBooks(
  db: Db,
  staff: Staff,
  customer: Customer,
  business?: NewBusinessFields | null,
): Promise<number> {
  const fields = business ?? { kind: "individual", company_name: customerName(customer) };
  const { id: businessId, kind } = await startBusiness(db, staff, fields);
  const services = usualServices(kind, Boolean(fields.vat_registration_number));
  await db.engagement.create({
    data: { practiceId: staff.practiceId, businessId, startDay: today(), services },
  });
  await db.customerBusiness.create({ data: { customerId: customer.id, businessId } });
  return businessId;
}

export async function addCompany(
  staff: Staff,
  { customer_id: customerId, ...fields }: InputOf<typeof addCompanyCall>,
): Promise<OutputOf<typeof addCompanyCall>> {
  const pk = await write(async (db) =>
    startClientBooks(db, staff, await activeCustomer(db, staff, customerId), fields),
  );
  return getCompany(staff, { pk });
}
