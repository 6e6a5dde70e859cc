import { isEqual, lowerCase, pickBy, uniq } from "es-toolkit";

const list = new Intl.ListFormat("en-GB");

const WORDS: Record<string, string> = {
  firstName: "name",
  lastName: "name",
  identifier: "email or phone",
  addressLine1: "address",
  addressLine2: "address",
  city: "address",
  postcode: "address",
  countryCode: "address",
  kind: "type",
  vat: "VAT registration",
  utr: "UTR",
  incorporationDay: "start date",
  changeovers: "year end",
  dormant: "dormant status",
  payeReference: "PAYE reference",
  accountsOfficeReference: "Accounts Office reference",
  confirmationDay: "confirmation date",
  responsibleId: "who is responsible",
  startDay: "date taken on",
};

/** The values that were given and differ from those held. */
export function changesTo<Held extends object, Given extends Partial<Held>>(
  held: Held,
  given: Given,
): Partial<Given> {
  return pickBy(given, (value, key) => value !== undefined && !isEqual(value, held[key as keyof Held]));
}

/** `name, address and UTR` */
export function describeChanges(changes: object): string {
  return list.format(uniq(Object.keys(changes).map((key) => WORDS[key] ?? lowerCase(key))));
}
