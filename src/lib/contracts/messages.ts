import { z } from "zod";
import { defineCall } from "./call";
import { acknowledgement, day, id, instant, integerId, money, text } from "./fields";
import { priority } from "./tasks";

export const MOST_ATTACHMENTS = 5;
export const MESSAGE_MEGABYTES = 10;
const LONGEST_MESSAGE = 10_000;

const status = z.enum(["unread", "read"]);

const heading = z.object({
  id: z.string(),
  subject: z.string(),
  priority,
  customer_id: z.string(),
  /** The other party: the customer's name for staff, and the practice's for a customer. */
  correspondent: z.string(),
});

/** The sender, content and timestamp are those of the latest message. */
const listedThread = heading.extend({
  sender: z.string(),
  content: z.string(),
  timestamp: instant,
  incoming: z.boolean(),
  status,
  mail_failed: z.boolean(),
});
export type ListedThread = z.output<typeof listedThread>;

const message = z.object({
  id: z.int(),
  incoming: z.boolean(),
  sender: z.string(),
  content: z.string(),
  timestamp: instant,
  /** For whoever it was sent to. */
  status,
  /** Only staff are told of it. */
  mail_failure: z.string().nullable(),
  attachments: z.array(z.object({ id: z.string(), name: z.string() })),
});
export type MessageView = z.output<typeof message>;

const thread = heading.extend({
  /** `app` when the customer has a login, `mail` when not, and `closed` once their link has ended. */
  delivery: z.enum(["app", "mail", "closed"]),
  transaction: z
    .object({ id: z.string(), company_pk: z.int(), date: day, description: z.string(), amount: money })
    .nullable(),
  messages: z.array(message),
});
export type ThreadDetails = z.output<typeof thread>;

const attachments = z.array(z.file()).max(MOST_ATTACHMENTS, `Attach up to ${MOST_ATTACHMENTS} files`);

const draft = z.object({
  // A multipart form turns each line break into two characters.
  content: z
    .string()
    .overwrite((typed) => typed.replaceAll("\r\n", "\n"))
    .trim()
    .min(1, "Please write a message")
    .max(LONGEST_MESSAGE),
  attachments: z
    .codec(z.union([z.file(), attachments]), attachments, {
      decode: (files) => [files].flat(),
      encode: (files) => files,
    })
    .optional(),
});
export type Draft = z.output<typeof draft>;

/** The message is kept even when its mail fails. */
const sent = z.object({ thread_id: z.string(), mail_failure: z.string().nullable() });
export type Sent = z.output<typeof sent>;

const threadFilters = z.object({
  search: z.string().max(200).optional(),
  status: status.optional(),
  transaction_id: id.optional(),
  page: integerId.min(1).optional(),
});
export type ThreadFilters = z.output<typeof threadFilters>;

export const listThreadsCall = defineCall({
  method: "GET",
  path: "/messages",
  summary: "A page of the practice's or the customer's conversations, latest first",
  access: "user",
  input: threadFilters,
  output: z.object({
    threads: z.array(listedThread),
    page: z.int(),
    pages: z.int(),
    /** Counts of messages, whatever the filters. */
    summary: z.object({
      total: z.int(),
      unread: z.int(),
      high_priority: z.int(),
      this_week: z.int(),
      threads: z.int(),
    }),
  }),
});

export const showThreadCall = defineCall({
  method: "GET",
  path: "/messages/{id}",
  summary: "One conversation, oldest message first; looking does not mark it as read",
  access: "user",
  input: z.object({ id }),
  output: z.object({ thread }),
});

export const startThreadCall = defineCall({
  method: "POST",
  path: "/messages",
  summary: "Start a conversation, optionally about one transaction",
  access: "user",
  status: 201,
  body: "multipart",
  maxMegabytes: MESSAGE_MEGABYTES,
  input: draft.extend({
    /** A customer gives the id of their link to the practice, which is the same thing. */
    customer_id: z.string("Choose who to write to").min(1, "Choose who to write to").max(200),
    subject: text(),
    priority: priority.optional(),
    transaction_id: id.optional(),
  }),
  output: sent,
});

export const replyCall = defineCall({
  method: "POST",
  path: "/messages/{id}/replies",
  summary: "Add a message to a conversation",
  access: "user",
  status: 201,
  body: "multipart",
  maxMegabytes: MESSAGE_MEGABYTES,
  input: draft.extend({ id }),
  output: sent,
});

export const resendMessageCall = defineCall({
  method: "POST",
  path: "/messages/{id}/resend",
  summary: "Try again to mail a message whose mail failed",
  access: "staff",
  input: z.object({ id, message_id: integerId }),
  output: sent,
});

export const markThreadReadCall = defineCall({
  method: "PUT",
  path: "/messages/{id}/read",
  summary: "Mark a conversation as read, up to and including one message",
  access: "user",
  input: z.object({ id, message_id: integerId }),
  output: acknowledgement,
});

export const markThreadUnreadCall = defineCall({
  method: "DELETE",
  path: "/messages/{id}/read",
  summary: "Mark the other party's latest message as unread",
  access: "user",
  input: z.object({ id }),
  output: acknowledgement,
});

export const deleteThreadCall = defineCall({
  method: "DELETE",
  path: "/messages/{id}",
  summary: "Delete your side's copy of a conversation",
  access: "user",
  input: z.object({ id }),
  output: acknowledgement,
});

export const openAttachmentCall = defineCall({
  method: "GET",
  path: "/messages/{id}/attachments/{file}",
  summary: "Download a file that was attached to a message",
  access: "user",
  input: z.object({ id, file: id }),
  output: z.file(),
});
