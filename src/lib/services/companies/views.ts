import { groupBy, omit } from "es-toolkit";
import type { Business, Engagement } from "@/generated/prisma/client";
import type { CompanyDetails, ListedCompany } from "@/lib/contracts/companies";
import type { CompanyView } from "@/lib/contracts/customers";
import { changeoversOf } from "@/lib/domain/accounting-years";
import type { Service } from "@/lib/domain/business";
import { customerName } from "@/lib/domain/clients/names";
import type { Actor, Staff } from "@/lib/platform/auth/actor";
import { nameOf } from "@/lib/platform/auth/sessions";
import { type Db, read } from "@/lib/platform/database/client";
import { anyOf, noSql, select, sql } from "@/lib/platform/database/sql";
import { openBooks } from "../books/access";

export function companyView(business: Business, archived = false): CompanyView {
  return {
    pk: business.id,
    kind: business.kind,
    status: archived ? "inactive" : "active",
    kept_by: business.keeperPracticeId ? "practice" : "customer",
    company_name: business.name,
    company_registration_number: business.companyNumber,
    contact_email: business.contactEmail,
    contact_phone_number: business.contactPhone,
    address_line1: business.addressLine1,
    address_line2: business.addressLine2,
    city: business.city,
    postcode: business.postcode,
    country_code: business.countryCode,
    updated_at: business.updatedAt,
    company_logo_image_name: business.logoId,
  };
}

/** Every set of books that is open to a practice, or just some, oldest first. */
export async function engagedBooks(
  db: Db,
  practiceId: string,
  businessIds?: number[],
): Promise<CompanyView[]> {
  const only = businessIds ? sql`AND businessId IN ${anyOf(businessIds)}` : noSql;
  const businesses = await select<Business & { archived: number }>(
    db,
    sql`SELECT Business.id, kind, keeperPracticeId, name, companyNumber, contactEmail, contactPhone, addressLine1,
          addressLine2, city, postcode, countryCode, updatedAt, logoId, archivedAt IS NOT NULL AS archived
        FROM Engagement JOIN Business ON Business.id = businessId
        WHERE practiceId = ${practiceId} AND endedAt IS NULL ${only} ORDER BY businessId`,
  );
  return businesses.map((business) => companyView(business, business.archived > 0));
}

export async function listCompanies({ practiceId }: Staff): Promise<{ companies: ListedCompany[] }> {
  const books = await engagedBooks(read(), practiceId);
  const links = groupBy(
    await read().customerBusiness.findMany({ where: { customer: { practiceId, status: "active" } } }),
    ({ businessId }) => businessId,
  );
  return {
    companies: books
      .filter(({ kind }) => kind !== "individual")
      .map((company) => ({
        customer_ids: links[company.pk]?.map((link) => link.customerId) ?? [],
        ...company,
      })),
  };
}

/** A business that a customer keeps always counts, since it is not the practice's to erase. */
export async function hasBooks(db: Db, { id, practiceId, businessId }: Engagement): Promise<boolean> {
  const untouched = { id: businessId, keeperPracticeId: practiceId, transactions: { none: {} } };
  if (!(await db.business.findUnique({ where: untouched }))) return true;

  // Every relation but those that new books start with is counted, so no kind of record is overlooked.
  const { _count: working, business } = await db.engagement.findUniqueOrThrow({
    where: { id },
    include: { _count: true, business: { include: { _count: true } } },
  });
  const recorded = omit(business._count, ["accounts", "customers", "engagements", "vatRegistrations"]);
  return [...Object.values(working), ...Object.values(recorded)].some((count) => count > 0);
}

async function engagementView(engagement: Engagement): Promise<CompanyDetails["engagement"]> {
  const { practiceId, businessId, responsibleId } = engagement;
  const responsible = responsibleId ? await read().user.findUnique({ where: { id: responsibleId } }) : null;
  const customers = await read().customer.findMany({
    where: { practiceId, status: "active", businesses: { some: { businessId } } },
    orderBy: { id: "asc" },
  });
  return {
    services: engagement.services as Service[],
    responsible_id: responsibleId,
    responsible_name: responsible && nameOf(responsible),
    client_since: engagement.startDay,
    notes: engagement.notes,
    has_books: await hasBooks(read(), engagement),
    customers: customers.map((each) => ({ user_id: each.id, name: customerName(each), role: each.role })),
  };
}

export async function getCompany(actor: Actor, { pk }: { pk: number }): Promise<{ company: CompanyDetails }> {
  const { business, engagement } = await openBooks(actor, { company_pk: pk });
  return {
    company: {
      ...companyView(business, Boolean(engagement?.archivedAt)),
      utr: business.utr,
      incorporation_date: business.incorporationDay,
      year_end: business.yearEnd,
      first_year_end: business.firstYearEnd,
      changeovers: changeoversOf(business),
      dormant: business.dormant,
      paye_reference: business.payeReference,
      accounts_office_reference: business.accountsOfficeReference,
      confirmation_date: business.confirmationDay,
      vat_registrations: business.vatRegistrations.map((spell) => ({
        vat_registration_number: spell.number,
        scheme: spell.scheme,
        stagger: spell.stagger,
        flat_rate_percent: spell.flatRate && spell.flatRate / 100,
        start_date: spell.startDay,
        end_date: spell.endDay,
      })),
      engagement: engagement && (await engagementView(engagement)),
    },
  };
}
