import { expect, test, vi } from "vitest";
import { updateCompanyCall } from "@/lib/contracts/companies";
import {
  addCustomerCall,
  customerActivityCall,
  inviteCustomerCall,
  listCustomersCall,
  restoreCustomerCall,
  uninviteCustomerCall,
  unlinkCustomerCall,
  updateCustomerCall,
} from "@/lib/contracts/customers";
import { acceptLinkCall, endLinkCall, myLinksCall } from "@/lib/contracts/me";
import { uniqueEmail } from "../../../dev/harness/caller";
import { askToLink, invitedClient, linkWith, newAppUser } from "../../support/app-users";
import { mailbox, visitor } from "../../support/in-process";
import { canOpen, companyOf, customersOf } from "./support";

test.each([
  ["1234567", "123 4567 89", "01234567", "GB123456789"],
  [445790, 980780684, "00445790", "GB980780684"],
  ["sc 12345", "gb 980 7806 84", "SC012345", "GB980780684"],
])("company number %s and VAT number %s are tidied", async (number, vat, tidyNumber, tidyVat) => {
  const staff = await visitor.signIn();
  const { company_pk } = await staff.addClient({
    company_registration_number: number,
    vat_registration_number: vat,
  });
  expect(await companyOf(staff, company_pk)).toMatchObject({
    company_registration_number: tidyNumber,
    vat_registrations: [
      { vat_registration_number: tidyVat, scheme: "standard", stagger: "march", start_date: null },
    ],
  });
});

test("the list can be narrowed to one customer or company, within the practice", async () => {
  const [staff, rival] = [await visitor.signIn(), await visitor.signIn()];
  await staff.addClient();
  const { user_id, company_pk } = await staff.addClient();
  for (const only of [{ customer_id: user_id }, { company_pk }]) {
    const { customers } = await staff.call(listCustomersCall, only);
    expect(customers).toMatchObject([{ user_id, books: [{ pk: company_pk }] }]);
    expect(await rival.call(listCustomersCall, only)).toEqual({ customers: [] });
  }
});

test("a client needs a name and an identifier of their own, and is sent no mail", async () => {
  const staff = await visitor.signIn();
  const identifier = uniqueEmail();
  const why = async (input) => (await staff.refusal(addCustomerCall, input)).message;
  expect(await why({ identifier })).toBe("Please provide at least a first name or last name");
  expect(await why({ first_name: "Tom", identifier: " " })).toBe("Contact information is required");

  const { customer } = await staff.call(addCustomerCall, { first_name: "Tom", identifier });
  expect(customer).toMatchObject({
    status: "active",
    has_login: false,
    company: [],
    books: [{ name: "Tom" }],
  });
  expect(await why({ first_name: "Sue", identifier })).toBe(`Your client Tom already uses ${identifier}`);
  expect(mailbox.to(identifier)).toEqual([]);
});

test("an edit writes only what it is given, and shows on the timeline a page at a time", async () => {
  const staff = await visitor.signIn();
  const added = await staff.call(addCustomerCall, {
    first_name: "Tom",
    identifier: uniqueEmail(),
    city: "Hull",
  });
  const customer_id = added.customer.user_id;
  expect((await staff.refusal(updateCustomerCall, { customer_id, first_name: "" })).status).toBe(400);

  for (let house = 1; house <= 9; house++)
    await staff.call(updateCustomerCall, { customer_id, address_line1: `${house} Quay St` });
  const { customer } = await staff.call(updateCustomerCall, {
    customer_id,
    last_name: "Ward",
    role: "Owner",
  });
  expect(customer).toMatchObject({
    first_name: "Tom",
    address: { city: "Hull" },
    books: [{ name: "Tom Ward" }],
  });

  const first = await staff.call(customerActivityCall, { customer_id });
  expect(first.activities[0]).toMatchObject({
    type: "profile_update",
    description: "Updated their name and role",
  });
  expect(await staff.call(customerActivityCall, { customer_id, cursor: first.next_cursor })).toMatchObject({
    activities: [{ action: "Company added" }, { description: "Added Tom as a client" }],
    next_cursor: null,
  });
});

test("a matching phone number lets nobody into a practice's books, even once linked", async () => {
  const staff = await visitor.signIn();
  const user = await newAppUser(visitor);
  const { user_id: id, company_pk } = await staff.addClient({}, { identifier: user.identifier });
  expect((await user.refusal(acceptLinkCall, { id })).status).toBe(404);
  expect(await linkWith(staff, user)).not.toBe(id);
  expect(await canOpen(user, company_pk)).toBe(false);
});

test("an invited client can open the books, but not edit the business, and can leave", async () => {
  const staff = await visitor.signIn();
  const { user, ref } = await invitedClient(visitor, staff);
  const pk = ref.company_pk;
  expect(await canOpen(user, pk)).toBe(true);
  expect(await customersOf(staff)).toMatchObject([{ has_login: true, invited_until: null, books: [{ pk }] }]);
  expect((await user.refusal(updateCompanyCall, { pk, dormant: true })).status).toBe(403);

  await user.call(endLinkCall, { id: ref.user_id });
  expect([await canOpen(staff, pk), await canOpen(user, pk)]).toEqual([true, false]);
  expect(await customersOf(staff)).toMatchObject([{ status: "active", has_login: false }]);
});

test.each([
  [
    "a change of identifier",
    (staff, customer_id) => staff.call(updateCustomerCall, { customer_id, identifier: uniqueEmail() }),
  ],
  ["withdrawing it", (staff, customer_id) => staff.call(uninviteCustomerCall, { customer_id })],
  ["unlinking", (staff, customer_id) => staff.call(unlinkCustomerCall, { customer_id })],
  ["a fortnight", () => vi.setSystemTime(Date.now() + 15 * 86_400_000)],
])("%s voids an invitation", async (_, voidIt) => {
  const staff = await visitor.signIn();
  const user = await newAppUser(visitor);
  const { user_id: id } = await staff.addClient({}, { identifier: user.identifier });
  await staff.call(inviteCustomerCall, { customer_id: id });
  expect((await user.call(myLinksCall)).links).toMatchObject([{ id, status: "invited" }]);

  await voidIt(staff, id);
  const returning = await visitor.signIn(user.identifier, "customer");
  expect((await returning.refusal(acceptLinkCall, { id })).status).toBe(404);
});

test("an invitation that the mail server refuses is not recorded as sent", async () => {
  const staff = await visitor.signIn();
  const { user_id: customer_id } = await staff.addClient();
  mailbox.refuseAll();
  expect((await staff.refusal(inviteCustomerCall, { customer_id })).status).toBe(503);
  expect(await customersOf(staff)).toMatchObject([{ invited_until: null }]);
});

test("unlinking archives a client with their company, and restoring brings back both but not the login", async () => {
  const staff = await visitor.signIn();
  const { user, ref } = await invitedClient(visitor, staff);
  const { user_id: customer_id, company_pk: pk } = ref;

  expect(await staff.call(unlinkCustomerCall, { customer_id })).toEqual({
    message: "Successfully unlinked Maya Holt",
  });
  expect(await customersOf(staff)).toEqual([]);
  expect(await customersOf(staff, true)).toMatchObject([
    { status: "ended", company: [{ pk, status: "inactive" }] },
  ]);

  await staff.call(restoreCustomerCall, { customer_id });
  expect(await customersOf(staff)).toMatchObject([{ has_login: false, company: [{ pk, status: "active" }] }]);
  expect(await canOpen(user, pk)).toBe(false);
});

test("a company stays active until its last director is unlinked", async () => {
  const staff = await visitor.signIn();
  const { user_id, company_pk } = await staff.addClient();
  const { customer } = await staff.call(addCustomerCall, {
    first_name: "Joe",
    identifier: uniqueEmail(),
    company_pk,
  });

  await staff.call(unlinkCustomerCall, { customer_id: user_id });
  expect((await companyOf(staff, company_pk)).status).toBe("active");
  await staff.call(unlinkCustomerCall, { customer_id: customer.user_id });
  expect((await companyOf(staff, company_pk)).status).toBe("inactive");
});

test("a customer can't share on the books that a practice invited them into", async () => {
  const staff = await visitor.signIn();
  const user = await newAppUser(visitor);
  const { user_id, company_pk } = await staff.addClient({}, { identifier: user.identifier });
  await staff.call(inviteCustomerCall, { customer_id: user_id });
  await user.call(acceptLinkCall, { id: user_id });

  const rival = await visitor.signIn();
  const id = await askToLink(rival, user);
  expect((await user.refusal(acceptLinkCall, { id, company_pks: [company_pk] })).status).toBe(404);
  await user.call(acceptLinkCall, { id });
  expect(await canOpen(rival, company_pk)).toBe(false);
});
