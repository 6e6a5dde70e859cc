import { z } from "zod";
import { BUSINESS_KIND_LABELS, SERVICE_LABELS } from "@/lib/domain/business";
import {
  ACCOUNTS_OFFICE_REFERENCE,
  COMPANY_NUMBER,
  COUNTRY_CODE,
  PAYE_REFERENCE,
  type ReferenceFormat,
  UTR,
} from "@/lib/domain/business-references";
import { checkVatNumber, normaliseVatNumber, VAT_NUMBER_MESSAGES } from "@/lib/domain/vat/number";
import { VAT_SCHEME_LABELS, VAT_STAGGER_LABELS } from "@/lib/domain/vat/registration";
import { day, email, id, keyOf, optionalText, text } from "./fields";

type Reference = z.ZodOptional<z.ZodNullable<z.ZodCoercedString<string>>>;

/** Left out means unchanged; blank or null means none. Digits may come as a number. */
function checked(
  tidy: ReferenceFormat["tidy"],
  isValid: (value: string) => boolean,
  message: string,
): Reference {
  return z.coerce
    .string<string>()
    .max(254)
    .nullable()
    .overwrite((typed) => (typed?.trim() ? tidy(typed) : null))
    .refine((value) => value === null || isValid(value), message)
    .optional();
}

function reference({ tidy, pattern, message }: ReferenceFormat): Reference {
  return checked(tidy, (value) => pattern.test(value), message);
}

export const vatNumber = checked(
  normaliseVatNumber,
  (number) => checkVatNumber(number).valid,
  VAT_NUMBER_MESSAGES.invalid,
);

export const businessKind = keyOf(BUSINESS_KIND_LABELS);
export const services = z.array(keyOf(SERVICE_LABELS)).max(20);

/** What is true of a business, whoever looks after it. */
export const businessFields = z.object({
  company_name: text(),
  kind: businessKind.optional(),
  company_registration_number: reference(COMPANY_NUMBER),
  utr: reference(UTR),
  incorporation_date: day.nullish(),
  /** `MM-DD`. */
  year_end: checked(
    (typed) => typed.trim(),
    (value) => day.safeParse(`2000-${value}`).success,
    "A year end is a real day and month (MM-DD)",
  ),
  first_year_end: day.nullish(),
  dormant: z.boolean().optional(),
  paye_reference: reference(PAYE_REFERENCE),
  accounts_office_reference: reference(ACCOUNTS_OFFICE_REFERENCE),
  confirmation_date: day.nullish(),
  contact_email: checked(
    (typed) => typed.trim().toLowerCase(),
    (value) => email.safeParse(value).success,
    "Please enter a valid email address",
  ),
  contact_phone_number: optionalText(40),
  address_line1: optionalText(),
  address_line2: optionalText(),
  city: optionalText(100),
  postcode: optionalText(20),
  country_code: reference(COUNTRY_CODE),
});
export type BusinessFields = z.output<typeof businessFields>;

export const vatScheme = keyOf(VAT_SCHEME_LABELS);
export const vatStagger = keyOf(VAT_STAGGER_LABELS);

export const vatTermsFields = z.object({
  vat_registration_number: vatNumber,
  scheme: vatScheme.optional(),
  stagger: vatStagger.optional(),
  flat_rate_percent: z.number().min(1).max(20).multipleOf(0.01).nullish(),
});
export type VatTermsFields = z.output<typeof vatTermsFields>;

/** With only a VAT number it starts on the standard scheme, with calendar quarters. */
export const newBusinessFields = businessFields.extend(vatTermsFields.shape);
export type NewBusinessFields = z.output<typeof newBusinessFields>;

/** One practice's own arrangements, which nobody else sees. */
export const engagementFields = z.object({
  services: services.optional(),
  responsible_id: id.nullish(),
  client_since: day.optional(),
  notes: optionalText(5000),
});
export type EngagementFields = z.output<typeof engagementFields>;
