import { settings } from "@/config/settings";
import { ENQUIRY_RECEIVED } from "@/config/site";
import type { Enquiry } from "@/generated/prisma/client";
import type { InputOf, OutputOf } from "@/lib/contracts/call";
import type { contactCall } from "@/lib/contracts/contact";
import type { Visitor } from "@/lib/platform/auth/actor";
import { secondsFromNow } from "@/lib/platform/clock";
import { read, write } from "@/lib/platform/database/client";
import { sendMail } from "@/lib/platform/mail/mailer";
import { type Allowance, spend } from "@/lib/platform/throttle";

const DAY_SECONDS = 86_400;
const refusal = "Too many enquiries have been sent.";
const TRIES_FROM_SOURCE: Allowance = { name: "enquiries-from", times: 20, seconds: 3600, refusal };
const REPLIES_TO_EMAIL: Allowance = { name: "enquiries-as", times: 5, seconds: DAY_SECONDS, refusal };

/** The same words again within a day are a retry of the same enquiry. */
function keepOnce({ address }: Visitor, typed: InputOf<typeof contactCall>): Promise<Enquiry> {
  return write(async (db) => {
    await spend(db, TRIES_FROM_SOURCE, address);
    const kept = await db.enquiry.findFirst({
      where: { ...typed, createdAt: { gt: secondsFromNow(-DAY_SECONDS) } },
    });
    if (kept) return kept;
    await spend(db, REPLIES_TO_EMAIL, typed.email);
    return db.enquiry.create({ data: typed });
  });
}

export function describeEnquiry({ name, email, company, message }: Enquiry): string {
  return `Name: ${name}\nEmail: ${email}\nCompany: ${company}\n\n${message}`;
}

async function forward(enquiry: Enquiry): Promise<void> {
  await sendMail({
    to: settings().CONTACT_EMAIL,
    replyTo: enquiry.email,
    subject: `Enquiry from ${enquiry.company}`,
    text: describeEnquiry(enquiry),
  });
  await write((db) => db.enquiry.update({ where: { id: enquiry.id }, data: { forwarded: true } }));
}

/** Anyone can type any address, so the reply repeats nothing that was typed. */
async function reply({ id, email }: Enquiry): Promise<void> {
  await sendMail({
    to: email,
    replyTo: settings().CONTACT_EMAIL,
    subject: "Thank you for contacting Pencewick",
    text: "We have your enquiry and will contact you within 24 hours.\n\nIf you didn't write to us, you can ignore this message.",
  });
  await write((db) => db.enquiry.update({ where: { id }, data: { replied: true } }));
}

export async function receiveEnquiry(
  visitor: Visitor,
  typed: InputOf<typeof contactCall>,
): Promise<OutputOf<typeof contactCall>> {
  const enquiry = await keepOnce(visitor, typed);
  if (!enquiry.forwarded) await forward(enquiry);
  if (!enquiry.replied) await reply(enquiry);
  return { success: true, message: ENQUIRY_RECEIVED, messageId: enquiry.id };
}

/** Gives how many there were. */
export async function deleteEnquiries(email: string): Promise<number> {
  const { count } = await write((db) => db.enquiry.deleteMany({ where: { email: email.toLowerCase() } }));
  return count;
}

/** For the operator's script. No call serves these. */
export function listEnquiries(): Promise<Enquiry[]> {
  return read().enquiry.findMany({ orderBy: { createdAt: "asc" } });
}
