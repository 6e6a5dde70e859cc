import { z } from "zod";
import { APPOINTMENT_TYPE_LABELS } from "@/lib/domain/desk/calendar";
import { defineCall } from "./call";
import { acknowledgement, chosenId, day, id, keyOf, optionalText } from "./fields";
import { task } from "./tasks";

export const calendarMonth = z
  .string()
  .regex(/^20\d\d-(0[1-9]|1[0-2])$/, "Month must be YYYY-MM, from 2000 to 2099");

const appointmentFields = z.object({
  customer_id: chosenId("Choose a client"),
  assignee_id: chosenId("Choose a team member"),
  type: keyOf(APPOINTMENT_TYPE_LABELS),
  date: day.refine((value) => value.startsWith("20"), "Appointments must be between 2000 and 2099"),
  /** By London's clock. */
  time: z.iso.time({ precision: -1, error: "Enter a time, such as 14:30" }),
  minutes: z.int().min(5).max(720),
  location: optionalText(),
  notes: optionalText(2000),
});

const appointment = z.object({
  id: z.string(),
  customer_id: z.string(),
  client: z.string(),
  assignee_id: z.string(),
  assignee_name: z.string(),
  type: appointmentFields.shape.type,
  date: z.iso.date(),
  time: z.string(),
  end_time: z.string(),
  minutes: z.int(),
  location: z.string().nullable(),
  notes: z.string().nullable(),
  cancelled: z.boolean(),
  /** `outdated` means that it has changed since the client was told. */
  invitation: z.enum(["unsent", "sent", "outdated"]),
});
export type AppointmentView = z.output<typeof appointment>;

const calendarDay = z.object({
  date: day,
  appointments: z.array(appointment.extend({ double_booked: z.boolean() })),
  /** Tasks and statutory deadlines: how many, how many of them are open, and the most pressing few. */
  due: z.int(),
  open: z.int(),
  tasks: z.array(task),
  /** The open ones, counted under labels such as `VAT returns`. */
  open_by_kind: z.record(z.string(), z.int()),
});
export type CalendarDay = z.output<typeof calendarDay>;

export const showCalendarCall = defineCall({
  method: "GET",
  path: "/calendar",
  summary: "The appointments and deadlines of a month's 42 days, starting on a Sunday",
  access: "staff",
  input: z.object({ month: calendarMonth }),
  output: z.object({ days: z.array(calendarDay) }),
});

export const bookAppointmentCall = defineCall({
  method: "POST",
  path: "/appointments",
  summary: "Book an appointment with a client",
  access: "staff",
  status: 201,
  input: appointmentFields,
  output: z.object({ appointment }),
});

export const editAppointmentCall = defineCall({
  method: "PUT",
  path: "/appointments/{id}",
  summary: "Change anything about an appointment but its client",
  access: "staff",
  input: appointmentFields.omit({ customer_id: true }).extend({ id }),
  output: z.object({ appointment }),
});

export const cancelAppointmentCall = defineCall({
  method: "POST",
  path: "/appointments/{id}/cancel",
  summary: "Cancel an appointment",
  access: "staff",
  input: z.object({ id }),
  output: z.object({ appointment }),
});

export const mailAppointmentCall = defineCall({
  method: "POST",
  path: "/appointments/{id}/mail",
  summary: "Mail the client the appointment as it stands, or its cancellation, with an .ics file",
  access: "staff",
  input: z.object({ id }),
  output: acknowledgement,
});
