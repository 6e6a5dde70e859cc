import { hash } from "node:crypto";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { uploadDocumentCall } from "@/lib/contracts/documents";
import { links } from "@/lib/contracts/links";
import { Refusal } from "@/lib/domain/refusal";
import type { Actor } from "@/lib/platform/auth/actor";
import { read } from "@/lib/platform/database/client";
import { countPages } from "@/lib/platform/pictures/pages";
import { type Books, openBooks } from "../books/access";
import { type Ledger, ledgerIn } from "../books/change";
import { standingIdOf } from "../books/loading";
import { notifyPractice } from "../notify";
import { checkedUpload, discardFile, keepFile } from "../storage";
import { reviewersOf } from "../transactions/authority";
import { attachTo } from "./attaching";
import { documentView, IN_USE, loadDocument, type StoredDocument } from "./records";

type Sending = InputOf<typeof uploadDocumentCall>;

interface Kept {
  id: string;
  /** The same file had been sent before, other than as an earlier try at this sending. */
  isRepeat: boolean;
}

/** One invoice may back several transactions, so an attachment repeats only what that transaction has. */
async function sentBefore(
  ledger: Ledger,
  { idempotency_key: uploadKey, transaction_id }: Sending,
  digest: string,
): Promise<Kept | null> {
  const { db, businessId } = ledger;
  const tried = uploadKey && (await db.document.findFirst({ where: { businessId, uploadKey } }));
  if (tried && tried.digest !== digest) throw new Refusal("That key was used for another file", "conflict");
  if (tried) return { id: tried.id, isRepeat: false };

  const place = transaction_id ? { transactionId: await standingIdOf(ledger, transaction_id) } : IN_USE;
  const same = await db.document.findFirst({ where: { businessId, digest, ...place } });
  return same && { id: same.id, isRepeat: true };
}

/** A batch of receipts leaves one unread notice, not one each. */
async function announceInInbox(ledger: Ledger, books: Books, { file }: StoredDocument): Promise<void> {
  const { db, userName, businessId } = ledger;
  const href = links.receipts({ company: businessId });
  await ledger.audit("document.added", `Added ${file.name} to the receipts inbox`);
  for (const engagement of await reviewersOf(db, books)) {
    const unread = await db.notification.deleteMany({
      where: { practiceId: engagement.practiceId, href, readAt: null },
    });
    const message = `${userName} sent ${unread.count > 0 ? "some receipts" : "a receipt"}`;
    await notifyPractice(db, engagement, { title: `Receipts for ${books.business.name}`, message, href });
  }
}

export async function keepDocument(books: Books, sending: Sending): Promise<Kept> {
  const { actor, business } = books;
  const upload = await checkedUpload(sending.file, actor.userId);
  const facts = {
    businessId: business.id,
    pages: await countPages(upload, actor.userId),
    digest: hash("sha256", Buffer.from(await sending.file.arrayBuffer())),
    uploadKey: sending.idempotency_key,
    uploadedById: actor.userId,
    uploadedBy: actor.name,
  };

  const { spareFileId, ...kept } = await keepFile(
    actor.practiceId ?? actor.userId,
    upload,
    async (db, file) => {
      const ledger = await ledgerIn(db, books);
      // Asked inside the write, since a retry may arrive while the first try is still being stored.
      const earlier = await sentBefore(ledger, sending, facts.digest);
      if (earlier) return { ...earlier, spareFileId: file.id };

      const document = { ...(await db.document.create({ data: { ...facts, fileId: file.id } })), file };
      if (sending.transaction_id) await attachTo(ledger, books, document, sending.transaction_id);
      else await announceInInbox(ledger, books, document);
      return { id: document.id, isRepeat: false, spareFileId: null };
    },
  );
  if (spareFileId) await discardFile(spareFileId);
  return kept;
}

export async function uploadDocument(
  actor: Actor,
  sending: Sending,
): Promise<OutputOf<typeof uploadDocumentCall>> {
  const books = await openBooks(actor, sending);
  const { id } = await keepDocument(books, sending);
  return { document: documentView(await loadDocument(read(), books, id)) };
}
