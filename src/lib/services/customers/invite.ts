import type { CustomerRef } from "@/lib/contracts/customers";
import type { Acknowledgement } from "@/lib/contracts/fields";
import { customerName } from "@/lib/domain/clients/names";
import { formatIdentifier } from "@/lib/domain/identifier";
import { Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { secondsFromNow } from "@/lib/platform/clock";
import { write } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { activeCustomer } from "./records";
import { tellCustomer } from "./tell";
import { countApproach } from "./throttles";

const INVITATION_DAYS = 14;

export async function inviteCustomer(
  staff: Staff,
  { customer_id: customerId }: CustomerRef,
): Promise<Acknowledgement> {
  const customer = await write(async (db) => {
    const held = await activeCustomer(db, staff, customerId);
    if (held.userId) throw new Refusal(`${customerName(held)} already uses the app`, "conflict");
    await countApproach(db, staff, held.identifier);
    return held;
  });
  const { practiceId, identifier } = customer;
  await tellCustomer(customer, {
    event: "has invited you to see your books in Pencewick",
    advice: `To accept, sign in with ${formatIdentifier(identifier)} within ${INVITATION_DAYS} days.`,
  });

  const summary = `Sent an invitation to ${formatIdentifier(identifier)}`;
  await write(async (db) => {
    const now = await activeCustomer(db, staff, customerId);
    if (now.userId || now.identifier !== identifier) {
      throw new Refusal("This client's details changed while the invitation was being sent", "conflict");
    }
    const invitation = {
      practiceId,
      customerId,
      identifier,
      expires: secondsFromNow(INVITATION_DAYS * 86_400),
    };
    await db.invitation.upsert({ where: { customerId }, create: invitation, update: invitation });
    await audit(db, staff, { action: "invitation.sent", summary, customerId });
  });
  return { message: summary };
}

export function uninviteCustomer(
  staff: Staff,
  { customer_id: customerId }: CustomerRef,
): Promise<Acknowledgement> {
  return write(async (db) => {
    await activeCustomer(db, staff, customerId);
    const { count } = await db.invitation.deleteMany({ where: { customerId } });
    if (count === 0) throw new Refusal("This invitation has already been answered or withdrawn", "conflict");
    await audit(db, staff, {
      action: "invitation.withdrawn",
      summary: "Withdrew their invitation",
      customerId,
    });
    return { message: "Invitation withdrawn" };
  });
}
