import { z } from "zod";
import { VAT_NUMBER_MESSAGES } from "@/lib/domain/vat/number";
import { defineCall } from "./call";
import {
  businessFields,
  engagementFields,
  newBusinessFields,
  services,
  vatScheme,
  vatStagger,
  vatTermsFields,
} from "./company-fields";
import { company } from "./customers";
import { acknowledgement, chosenId, day, id, integerId, nothing } from "./fields";

const maybe = z.string().nullable();
const oneCompany = z.object({ pk: integerId });

const vatSpell = z.object({
  vat_registration_number: z.string(),
  scheme: vatScheme,
  stagger: vatStagger,
  flat_rate_percent: z.number().nullable(),
  start_date: maybe,
  end_date: maybe,
});
export type VatSpell = z.output<typeof vatSpell>;

const changeover = z.object({ start: day, end: day });

const companyDetails = company.extend({
  utr: maybe,
  incorporation_date: maybe,
  year_end: maybe,
  first_year_end: maybe,
  /** The periods in which the year end moved. */
  changeovers: z.array(changeover),
  dormant: z.boolean(),
  paye_reference: maybe,
  accounts_office_reference: maybe,
  confirmation_date: maybe,
  vat_registrations: z.array(vatSpell),
  /** Null for a customer. */
  engagement: z
    .object({
      services,
      responsible_id: maybe,
      responsible_name: maybe,
      client_since: z.string(),
      notes: maybe,
      /** Deleting it would archive it. */
      has_books: z.boolean(),
      customers: z.array(z.object({ user_id: z.string(), name: z.string(), role: maybe })),
    })
    .nullable(),
});
export type CompanyDetails = z.output<typeof companyDetails>;
const withDetails = z.object({ company: companyDetails });

const listedCompany = company.extend({ customer_ids: z.array(z.string()) });
export type ListedCompany = z.output<typeof listedCompany>;

export const listCompaniesCall = defineCall({
  method: "GET",
  path: "/company-manager/companies",
  summary: "The practice's companies, archived ones included, but not individuals' books",
  access: "staff",
  input: nothing,
  output: z.object({ companies: z.array(listedCompany) }),
});

export const addCompanyCall = defineCall({
  method: "POST",
  path: "/company-manager/companies",
  summary: "Start another set of books for a customer, kept by the practice",
  access: "staff",
  status: 201,
  input: newBusinessFields.extend({ customer_id: id }),
  output: withDetails,
});

export const getCompanyCall = defineCall({
  method: "GET",
  path: "/company-manager/companies/{pk}",
  summary: "A business, with what its filings need",
  access: "user",
  input: oneCompany,
  output: withDetails,
});

export const updateCompanyCall = defineCall({
  method: "PUT",
  path: "/company-manager/companies/{pk}",
  summary: "Change the fields given. A customer may change only a business that they keep.",
  access: "user",
  input: businessFields.partial().extend({
    /** A year, shortened or lengthened, whose last day is the year end from then on. */
    changeover: changeover.nullish(),
    ...engagementFields.shape,
    ...oneCompany.shape,
  }),
  output: withDetails,
});

export const deleteCompanyCall = defineCall({
  method: "DELETE",
  path: "/company-manager/companies/{pk}",
  summary: "Delete a company that has no books, or archive one that has",
  access: "staff",
  input: oneCompany,
  output: acknowledgement.extend({ archived: z.boolean() }),
});

export const restoreCompanyCall = defineCall({
  method: "POST",
  path: "/company-manager/companies/{pk}/restore",
  summary: "Make an archived company active again",
  access: "staff",
  input: oneCompany,
  output: acknowledgement,
});

export const changeVatRegistrationCall = defineCall({
  method: "POST",
  path: "/company-manager/companies/{pk}/vat",
  summary: "Register for VAT, change scheme or periods from a date, deregister, or correct the record",
  access: "user",
  input: oneCompany
    .extend({
      /** `replace` and `remove` rewrite the whole history. To `deregister`, the date is the last day registered. */
      action: z.enum(["change", "deregister", "replace", "remove"]),
      date: day.nullish(),
      ...vatTermsFields.shape,
      /** Agrees to working out afresh the VAT of transactions that move into or out of the registration. */
      rework: z.boolean().optional(),
    })
    .refine(({ action, date }) => date || action === "replace" || action === "remove", {
      error: "Choose the date that this takes effect",
      path: ["date"],
    })
    .refine((change) => change.vat_registration_number || change.action !== "replace", {
      error: VAT_NUMBER_MESSAGES.required,
      path: ["vat_registration_number"],
    }),
  output: withDetails,
});

export const attachCustomerCall = defineCall({
  method: "POST",
  path: "/company-manager/companies/{pk}/customers",
  summary: "Add a customer to a business that the practice keeps",
  access: "staff",
  input: oneCompany.extend({ customer_id: chosenId("Choose a customer") }),
  output: acknowledgement,
});

export const detachCustomerCall = defineCall({
  ...attachCustomerCall,
  method: "DELETE",
  summary: "Take a customer off a business that the practice keeps",
});
