import { z } from "zod";
import { defineCall } from "./call";
import { businessKind, newBusinessFields } from "./company-fields";
import { acknowledgement, flag, id, identifier, instant, integerId, optionalText } from "./fields";

export const NAME_NEEDED = "Please provide at least a first name or last name";

const maybe = z.string().nullable();
const oneCustomer = z.object({ customer_id: id });
export type CustomerRef = z.output<typeof oneCustomer>;

export const company = z.object({
  pk: z.int(),
  kind: businessKind,
  status: z.enum(["active", "inactive"]),
  kept_by: z.enum(["practice", "customer"]),
  company_name: z.string(),
  company_registration_number: maybe,
  contact_email: maybe,
  contact_phone_number: maybe,
  address_line1: maybe,
  address_line2: maybe,
  city: maybe,
  postcode: maybe,
  country_code: z.string(),
  updated_at: instant,
  company_logo_image_name: maybe,
});
export type CompanyView = z.output<typeof company>;

export const customer = z.object({
  user_id: z.string(),
  first_name: maybe,
  last_name: maybe,
  identifier: z.string(),
  identifier_type: z.enum(["email", "phone"]),
  is_locked: z.boolean(),
  role: maybe,
  status: z.enum(["awaiting", "active", "ended"]),
  has_login: z.boolean(),
  invited_until: instant.nullable(),
  /** A change of identifier that the customer has yet to approve. */
  requested_identifier: maybe,
  address: z.object({ address_line1: maybe, address_line2: maybe, city: maybe, postcode: maybe }),
  company: z.array(company),
  /** Every set of books that is open to the practice, an individual's included. */
  books: z.array(z.object({ pk: z.int(), name: z.string() })),
});
export type CustomerView = z.output<typeof customer>;

export const nameFields = z.object({ first_name: optionalText(100), last_name: optionalText(100) });

export const personFields = nameFields.extend({
  identifier,
  role: optionalText(60),
  address_line1: optionalText(),
  address_line2: optionalText(),
  city: optionalText(100),
  postcode: optionalText(20),
});
export type PersonFields = z.output<typeof personFields>;

export const hasName = z.refine<z.output<typeof nameFields>>(
  (person) => person.first_name || person.last_name,
  {
    error: NAME_NEEDED,
    path: ["first_name"],
    // A form shows this beside any other fault, not after they are fixed.
    when: () => true,
  },
);

export const listCustomersCall = defineCall({
  method: "GET",
  path: "/user-manager/customers",
  summary: "The practice's customers or its archived clients: all of them, one, or one company's",
  access: "staff",
  input: z.object({ archived: flag, customer_id: id, company_pk: integerId }).partial(),
  output: z.object({ customers: z.array(customer) }),
});

export const addCustomerCall = defineCall({
  method: "POST",
  path: "/user-manager/customer",
  summary: "Add a client who has no login, with new books or to those that `company_pk` names",
  access: "staff",
  status: 201,
  input: personFields
    .extend({ company: newBusinessFields.nullish(), company_pk: z.int().nullish() })
    .check(hasName),
  output: z.object({ customer }),
});

export const updateCustomerCall = defineCall({
  method: "PUT",
  path: "/user-manager/customer",
  summary: "Change the fields given. For a customer with a login, a new identifier is only a request.",
  access: "staff",
  input: personFields.partial().extend(oneCustomer.shape),
  output: acknowledgement.extend({ customer }),
});

export const unlinkCustomerCall = defineCall({
  method: "DELETE",
  path: "/user-manager/customer",
  summary: "End a link or archive a client. Each set of books stays with its keeper.",
  access: "staff",
  input: oneCustomer,
  output: acknowledgement,
});

export const restoreCustomerCall = defineCall({
  method: "POST",
  path: "/user-manager/customer/restore",
  summary: "Bring back an archived client, with no login",
  access: "staff",
  input: oneCustomer,
  output: acknowledgement,
});

export const inviteCustomerCall = defineCall({
  method: "POST",
  path: "/user-manager/customer/invitation",
  summary: "Invite a client to open their books in the app",
  access: "staff",
  input: oneCustomer,
  output: acknowledgement,
});

export const uninviteCustomerCall = defineCall({
  ...inviteCustomerCall,
  method: "DELETE",
  summary: "Withdraw a client's invitation",
});

const activity = z.object({
  id: z.int(),
  type: z.enum(["profile_update", "transaction", "support", "login", "account_created"]),
  action: z.string(),
  description: z.string(),
  actor_name: z.string(),
  timestamp: instant,
});
export type Activity = z.output<typeof activity>;

export const customerActivityCall = defineCall({
  method: "GET",
  path: "/user-manager/customer/activity",
  summary: "What has happened to a customer and their books, newest first",
  access: "staff",
  input: oneCustomer.extend({ cursor: integerId.optional() }),
  output: z.object({ activities: z.array(activity), next_cursor: z.int().nullable() }),
});

export const downloadCustomerCall = defineCall({
  method: "POST",
  path: "/user-manager/customer/download",
  summary: "Everything held on one client, as a zip. A large one answers 413 with its number of `parts`.",
  access: "staff",
  input: oneCustomer.extend({ part: z.int().min(1).optional() }),
  output: z.file(),
});
