import type { Customer } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import type { CustomerView, downloadCustomerCall } from "@/lib/contracts/customers";
import { customerName } from "@/lib/domain/clients/names";
import { found } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { today } from "@/lib/platform/clock";
import { read, write } from "@/lib/platform/database/client";
import { sql } from "@/lib/platform/database/sql";
import { booksArchive } from "../archives/books";
import { appointmentSheet, questionSheet, timelineSheet } from "../archives/dealings";
import { engagementArchive, ownWorkArchive } from "../archives/engagement";
import { messageEntries } from "../archives/messages";
import { type ArchiveEntry, inFolder, jsonEntry, numberedName, zipDownload } from "../archives/zip";
import { audit } from "../audit";
import { openClientBooks } from "../books/access";
import { visibleTo } from "../messages/access";
import { ARCHIVED } from "./records";
import { describeCustomer } from "./views";

async function businessFolders(staff: Staff, customer: CustomerView): Promise<ArchiveEntry[]> {
  const folders: ArchiveEntry[][] = [];
  for (const [index, { pk, name }] of customer.books.entries()) {
    const books = await openClientBooks(staff, { company_pk: pk });
    const entries = [...(await booksArchive(books)), ...(await engagementArchive(books))];
    folders.push(inFolder(numberedName(index, name), entries));
  }
  return folders.flat();
}

/** Numbered and not named, since even the name of books that are no longer shared is closed. */
async function closedBooksFolders({ id: sharedById }: Customer): Promise<ArchiveEntry[]> {
  const ended = await read().engagement.findMany({
    where: { sharedById, endedAt: { not: null } },
    orderBy: { businessId: "asc" },
  });
  const folders: ArchiveEntry[][] = [];
  for (const [index, engagement] of ended.entries())
    folders.push(inFolder(String(index + 1), await ownWorkArchive(engagement)));
  return folders.flat();
}

/** For a hand-over or a data request, either of which may come after the client is archived. */
export async function downloadCustomer(
  staff: Staff,
  { customer_id: id, part }: InputOf<typeof downloadCustomerCall>,
): Promise<File> {
  const customer = found(
    await read().customer.findUnique({
      where: { id, practiceId: staff.practiceId, OR: [{ status: "active" }, ARCHIVED] },
    }),
    "Customer",
  );
  const details = await describeCustomer(customer);
  const entries = [
    jsonEntry("customer.json", details),
    await appointmentSheet(id),
    await questionSheet(id),
    ...inFolder("messages", await messageEntries(sql`${visibleTo(staff)} AND Thread.customerId = ${id}`)),
    ...inFolder("books", await businessFolders(staff, details)),
    ...inFolder("closed-books", await closedBooksFolders(customer)),
    // Last, because each download lengthens it, and that must not shift a file from one part to the next.
    await timelineSheet(customer),
  ];

  const name = customerName(customer);
  const zip = await zipDownload(`${name} records ${today()}`, entries, part);
  const summary = `Downloaded ${part ? `part ${part} of ` : ""}everything held on ${name}`;
  await write((db) => audit(db, staff, { action: "customer.downloaded", summary, customerId: id }));
  return zip;
}
