import { settings } from "@/config/settings";
import type { Customer } from "@/generated/prisma/client";
import { Refusal } from "@/lib/domain/refusal";
import { read } from "@/lib/platform/database/client";
import { sendPracticeMail } from "../practice/mail";
import { practiceName } from "../practice/name";
import { contactOf } from "./contacts";

interface CustomerNotice {
  /** Follows the practice's name: `has invited you to Pencewick`. */
  event: string;
  advice: string;
}

export async function tellCustomer(customer: Customer, { event, advice }: CustomerNotice): Promise<void> {
  const { practiceId, userId } = customer;
  const practice = await read().practice.findUniqueOrThrow({ where: { id: practiceId } });
  const user = userId ? await read().user.findUnique({ where: { id: userId } }) : null;
  const subject = `${practiceName(practice)} ${event}`;
  await sendPracticeMail(practiceId, {
    to: contactOf({ ...customer, user }),
    subject,
    text: `${subject}. ${advice}\n\n${settings().APP_URL}/app/access`,
  });
}

/** For a change that stands, and shows in the app, whether or not the mail gets through. */
export async function tryTellingCustomer(customer: Customer, notice: CustomerNotice): Promise<boolean> {
  try {
    await tellCustomer(customer, notice);
    return true;
  } catch (error) {
    if (error instanceof Refusal) return false;
    throw error;
  }
}
