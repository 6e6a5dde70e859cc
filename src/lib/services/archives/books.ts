import { londonDay } from "@/lib/domain/day";
import { read } from "@/lib/platform/database/client";
import type { Books } from "../books/access";
import { getCompany } from "../companies/views";
import { exportTransactions } from "../transactions/export";
import { readerOf } from "../transactions/reader";
import { ledgerSheets } from "./ledger";
import { registersEntry } from "./registers";
import { type ArchiveEntry, csvEntry, fileEntry, jsonEntry, numberedName, storedEntry } from "./zip";

async function documentEntries(businessId: number): Promise<ArchiveEntry[]> {
  const stored = await read().document.findMany({
    where: { businessId },
    include: { file: true },
    orderBy: { id: "asc" },
  });
  const documents = stored.map((document, index) => ({
    ...document,
    path: `documents/${numberedName(index, document.file.name)}`,
  }));
  const list = csvEntry(
    "documents.csv",
    [
      { heading: "File", kind: "text", value: ({ path }) => path },
      { heading: "Added", kind: "day", value: ({ createdAt }) => londonDay(createdAt) },
      { heading: "Added By", kind: "text", value: ({ uploadedBy }) => uploadedBy },
      { heading: "Transaction ID", kind: "text", value: ({ transactionId }) => transactionId },
    ],
    documents,
  );
  return [list, ...documents.map(({ path, file }) => storedEntry(path, file))];
}

/** One business's books, for `zipDownload`. A client invited into a practice's books gets all but the ledger. */
export async function booksArchive(books: Books): Promise<ArchiveEntry[]> {
  const { actor, business } = books;
  const ref = { company_pk: business.id };
  const { engagement, ...details } = (await getCompany(actor, { pk: business.id })).company;
  const opensLedger = engagement !== null || business.keeperUserId === actor.userId;
  const transactions = await exportTransactions(actor, ref);
  return [
    jsonEntry("business.json", details),
    fileEntry("transactions.csv", await new Response(transactions.stream()).blob()),
    ...(opensLedger ? await ledgerSheets(await readerOf(books, ref)) : []),
    ...(opensLedger ? [await registersEntry(business.id)] : []),
    ...(await documentEntries(business.id)),
  ];
}
