import { addMinutes, differenceInMinutes } from "date-fns";
import { isEqual, pick } from "es-toolkit";
import type { Appointment, Prisma } from "@/generated/prisma/client";
import type { AppointmentView, bookAppointmentCall, editAppointmentCall } from "@/lib/contracts/calendar";
import type { InputOf } from "@/lib/contracts/call";
import { customerName } from "@/lib/domain/clients/names";
import { formatInstant, formatTime, londonDay } from "@/lib/domain/day";
import { APPOINTMENT_TYPE_LABELS, londonInstant } from "@/lib/domain/desk/calendar";
import { found, Refusal } from "@/lib/domain/refusal";
import type { Staff } from "@/lib/platform/auth/actor";
import { nameOf } from "@/lib/platform/auth/sessions";
import { type Db, write } from "@/lib/platform/database/client";
import { audit } from "../audit";
import { activeCustomer } from "../customers/records";
import { requireMember } from "./assignees";

const withPeople = { customer: { include: { user: true } }, assignee: true } as const;
export type StoredAppointment = Prisma.AppointmentGetPayload<{ include: typeof withPeople }>;
type Saved = Promise<{ appointment: AppointmentView }>;

const SEEN_BY_CLIENT = ["type", "startsAt", "endsAt", "location"] as const;

export function appointmentView(stored: Appointment, client: string, assigneeName: string): AppointmentView {
  const { id, type, location, notes, cancelled, startsAt, endsAt, revision, mailedRevision } = stored;
  const told = mailedRevision === revision ? "sent" : "outdated";
  return {
    id,
    type,
    location,
    notes,
    cancelled,
    customer_id: stored.customerId,
    client,
    assignee_id: stored.assigneeId,
    assignee_name: assigneeName,
    date: londonDay(startsAt),
    time: formatTime(startsAt),
    end_time: formatTime(endsAt),
    minutes: differenceInMinutes(endsAt, startsAt),
    invitation: mailedRevision === null ? "unsent" : told,
  };
}

function saved(stored: StoredAppointment): Awaited<Saved> {
  return { appointment: appointmentView(stored, customerName(stored.customer), nameOf(stored.assignee)) };
}

export async function findAppointment(db: Db, { practiceId }: Staff, id: string): Promise<StoredAppointment> {
  return found(
    await db.appointment.findUnique({ where: { id, practiceId }, include: withPeople }),
    "Appointment",
  );
}

export function bookAppointment(staff: Staff, input: InputOf<typeof bookAppointmentCall>): Saved {
  const { practiceId } = staff;
  return write(async (db) => {
    const customer = await activeCustomer(db, staff, input.customer_id);
    await requireMember(db, staff, input.assignee_id);
    const data = { ...detailsOf(input), practiceId, customerId: customer.id };
    return recorded(db, staff, await db.appointment.create({ data, include: withPeople }), "booked");
  });
}

export function editAppointment(staff: Staff, { id, ...input }: InputOf<typeof editAppointmentCall>): Saved {
  return write(async (db) => {
    const before = await findAppointment(db, staff, id);
    if (before.cancelled) throw new Refusal("This appointment has been cancelled", "conflict");
    if (input.assignee_id !== before.assigneeId) await requireMember(db, staff, input.assignee_id);
    const details = detailsOf({ location: before.location, notes: before.notes, ...input });
    const sameForClient = isEqual(pick(details, SEEN_BY_CLIENT), pick(before, SEEN_BY_CLIENT));
    const revision = before.revision + (sameForClient ? 0 : 1);
    return changeAppointment(db, staff, id, { ...details, revision }, "changed");
  });
}

export function cancelAppointment(staff: Staff, { id }: { id: string }): Saved {
  return write(async (db) => {
    const before = await findAppointment(db, staff, id);
    if (before.cancelled) return saved(before);
    return changeAppointment(db, staff, id, { cancelled: true, revision: before.revision + 1 }, "cancelled");
  });
}

export async function changeAppointment(
  db: Db,
  staff: Staff,
  id: string,
  data: Partial<Appointment>,
  verb: string,
): Saved {
  return recorded(db, staff, await db.appointment.update({ where: { id }, data, include: withPeople }), verb);
}

function detailsOf(
  input: Omit<InputOf<typeof bookAppointmentCall>, "customer_id">,
): Pick<Appointment, (typeof SEEN_BY_CLIENT)[number] | "assigneeId" | "notes"> {
  const { type, location = null, notes = null } = input;
  const startsAt = londonInstant(input.date, input.time);
  return {
    type,
    location,
    notes,
    assigneeId: input.assignee_id,
    startsAt,
    endsAt: addMinutes(startsAt, input.minutes),
  };
}

async function recorded(db: Db, staff: Staff, stored: StoredAppointment, verb: string): Saved {
  await audit(db, staff, {
    action: `appointment.${verb}`,
    summary: `Appointment ${verb}: ${APPOINTMENT_TYPE_LABELS[stored.type]}, ${formatInstant(stored.startsAt)}`,
    customerId: stored.customerId,
  });
  return saved(stored);
}
