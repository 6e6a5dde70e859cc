import type { StoredFile } from "@/generated/prisma/client";
import type { InputOf } from "@/lib/contracts/call";
import { links } from "@/lib/contracts/links";
import type { Draft, replyCall, Sent, startThreadCall } from "@/lib/contracts/messages";
import { customerName } from "@/lib/domain/clients/names";
import { found, Refusal } from "@/lib/domain/refusal";
import { type Actor, isStaff } from "@/lib/platform/auth/actor";
import type { Db } from "@/lib/platform/database/client";
import { type Allowance, spend } from "@/lib/platform/throttle";
import { audit } from "../audit";
import { requireLinked } from "../customers/contacts";
import { notifyPractice } from "../notify";
import { checkedUpload, keepFiles } from "../storage";
import { openThread, type OpenThread, partyOf, sharedWith, withParties } from "./access";
import { mailMessage, refuseUnmailable } from "./mail";

const LONGEST_THREAD = 500;

const CUSTOMER_MESSAGES: Allowance = {
  name: "customer-messages",
  times: 200,
  seconds: 86_400,
  refusal: "You have reached the limit of 200 messages a day.",
};

type Opening = InputOf<typeof startThreadCall>;

export function startThread(actor: Actor, input: Opening): Promise<Sent> {
  return send(actor, input, (db) => addThread(db, actor, input));
}

/** Starts a thread in the same write as the change that it tells of. */
export function startThreadWith(
  actor: Actor,
  input: Opening,
  change: (db: Db) => Promise<void>,
): Promise<Sent> {
  return send(actor, input, async (db) => {
    const thread = await addThread(db, actor, input);
    await change(db);
    return thread;
  });
}

async function addThread(db: Db, actor: Actor, input: Opening): Promise<OpenThread> {
  const { customer_id: customerId, transaction_id: transactionId, subject, priority = "medium" } = input;
  const theirs = isStaff(actor)
    ? { practiceId: actor.practiceId }
    : ({ userId: actor.userId, status: "active" } as const);

  const customer = found(await db.customer.findUnique({ where: { id: customerId, ...theirs } }), "Customer");
  if (transactionId) {
    found(
      await db.transaction.findFirst({ where: { id: transactionId, ...sharedWith(customer) } }),
      "Transaction",
    );
  }
  const data = { practiceId: customer.practiceId, customerId, transactionId, subject, priority };
  return db.thread.create({ data, include: withParties });
}

export function reply(actor: Actor, { id, ...draft }: InputOf<typeof replyCall>): Promise<Sent> {
  return send(actor, draft, async (db) => {
    const thread = await openThread(db, actor, id);
    if ((await db.message.count({ where: { threadId: id } })) >= LONGEST_THREAD) {
      throw new Refusal(`A conversation holds up to ${LONGEST_THREAD} messages. Please start a new one.`);
    }
    await db.thread.update({ where: { id }, data: { lastSentAt: new Date(), deletedBy: null } });
    return thread;
  });
}

async function send(actor: Actor, draft: Draft, threadOf: (db: Db) => Promise<OpenThread>): Promise<Sent> {
  const uploads = await Promise.all(
    (draft.attachments ?? []).map((file) => checkedUpload(file, actor.userId)),
  );
  const { thread, messageId } = await keepFiles(
    actor.practiceId ?? actor.userId,
    uploads,
    async (db, files) => {
      const thread = await threadOf(db);
      requireLinked(thread.customer);
      if (isStaff(actor)) refuseUnmailable(thread, draft);
      else await tellPractice(db, actor, thread);
      return { thread, messageId: await addMessage(db, actor, thread, draft.content, files) };
    },
  );
  return isStaff(actor) ? mailMessage(thread, messageId) : { thread_id: thread.id, mail_failure: null };
}

async function addMessage(
  db: Db,
  actor: Actor,
  thread: OpenThread,
  content: string,
  files: StoredFile[],
): Promise<number> {
  const { id: threadId, practiceId, customerId, subject } = thread;
  const senderName = isStaff(actor) ? actor.name : customerName(thread.customer);
  const { id } = await db.message.create({
    data: {
      threadId,
      party: partyOf(actor),
      senderId: actor.userId,
      senderName,
      content,
      // Cleared once the mail server has it, so a crash in between leaves it to be retried.
      mailFailure: isStaff(actor) ? "It has not been handed to the mail server." : null,
      attachments: { create: files.map((file) => ({ fileId: file.id })) },
    },
  });
  const summary = `Sent a message about "${subject}"`;
  await audit(
    db,
    { ...actor, name: senderName },
    { action: "message.sent", summary, practiceId, customerId },
  );
  return id;
}

/** Whoever last wrote in the thread is told or, failing that, the whole team. */
async function tellPractice(
  db: Db,
  actor: Actor,
  { id, practiceId, customer, subject }: OpenThread,
): Promise<void> {
  await spend(db, CUSTOMER_MESSAGES, actor.userId);
  const last = await db.message.findFirst({
    where: { threadId: id, party: "practice", sender: { memberships: { some: { practiceId } } } },
    orderBy: { id: "desc" },
  });
  await notifyPractice(
    db,
    { practiceId, responsibleId: last?.senderId },
    {
      title: `New message from ${customerName(customer)}`,
      message: subject,
      href: links.messages({ thread: id }),
    },
  );
}
