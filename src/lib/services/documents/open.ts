import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { documentPictureCall, DocumentRef, listDocumentsCall } from "@/lib/contracts/documents";
import { Refusal } from "@/lib/domain/refusal";
import type { Actor } from "@/lib/platform/auth/actor";
import { read } from "@/lib/platform/database/client";
import { readBytes } from "@/lib/platform/files";
import { pageAsJpeg } from "@/lib/platform/pictures/pages";
import { openBooks } from "../books/access";
import { loadTransaction, standingIdOf } from "../books/loading";
import { openFile } from "../storage";
import { documentView, loadDocument } from "./records";

export async function listDocuments(
  actor: Actor,
  input: InputOf<typeof listDocumentsCall>,
): Promise<OutputOf<typeof listDocumentsCall>> {
  const { business } = await openBooks(actor, input);
  const source = { db: read(), businessId: business.id };
  const row = await loadTransaction(source, await standingIdOf(source, input.transaction_id));
  const documents = await read().document.findMany({
    where: { transactionId: row.id },
    include: { file: true },
    orderBy: { id: "asc" },
  });
  return { documents: documents.map(documentView) };
}

export async function openDocument(actor: Actor, ref: DocumentRef): Promise<File> {
  const { fileId } = await loadDocument(read(), await openBooks(actor, ref), ref.id);
  return openFile(fileId);
}

export async function documentPicture(
  actor: Actor,
  { page = 1, size = "small", ...ref }: InputOf<typeof documentPictureCall>,
): Promise<File> {
  const { file, pages } = await loadDocument(read(), await openBooks(actor, ref), ref.id);
  if (page > pages) throw new Refusal("Page not found", "missing");
  const paper = { type: file.type, bytes: await readBytes(file.id) };
  const picture = await pageAsJpeg(paper, page, size, actor.userId);
  return new File([picture as BlobPart], `page-${page}.jpg`, { type: "image/jpeg" });
}
