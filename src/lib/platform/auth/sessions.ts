import { min } from "date-fns";
import type { NextRequest } from "next/server";
import { settings } from "@/config/settings";
import type { Session, User } from "@/generated/prisma/client";
import type { Audience } from "@/lib/contracts/sign-in";
import { Refusal } from "@/lib/domain/refusal";
import { fullName } from "@/lib/domain/wording";
import { secondsFromNow } from "../clock";
import { read, write } from "../database/client";
import { select, sql } from "../database/sql";
import { logError } from "../log";
import type { Actor } from "./actor";
import { identifierOf } from "./adapter";
import { hashToken } from "./tokens";

const HOUR = 3600;

/** A session ends after this long unused. Staff see many people's books, so theirs is shorter. */
export const IDLE_SECONDS: Record<Audience, number> = { staff: 12 * HOUR, customer: 30 * 24 * HOUR };
const RENEW_AFTER_SECONDS = 600;

interface SessionCookie {
  name: string;
  httpOnly: true;
  sameSite: "lax";
  path: "/";
  secure: boolean;
  maxAge: number;
}

/** The cookie outlasts its session, so renewing a session needs no new cookie. */
export function sessionCookie(): SessionCookie {
  const secure = settings().APP_URL.startsWith("https:");
  const name = `${secure ? "__Host-" : ""}authjs.session-token`;
  return { name, httpOnly: true, sameSite: "lax", path: "/", secure, maxAge: 180 * 24 * HOUR };
}

type Named = Pick<User, "firstName" | "lastName" | "email" | "phone">;

/** A session, with who holds it and their place in its practice. */
type Holder = Named &
  Pick<Session, "id" | "audience" | "expires" | "bearerExpires" | "lastSeenAt"> &
  Pick<Actor, "userId" | "practiceId" | "role">;

export function nameOf(user: Named): string {
  return fullName(user.firstName, user.lastName) || identifierOf(user) || "A former user";
}

export function bearerOf(request: NextRequest): string | undefined {
  return /^Bearer (.+)$/i.exec(request.headers.get("authorization") ?? "")?.[1];
}

/** Not awaited, so that a read never queues behind someone's import. */
function renew({ id, audience, lastSeenAt }: Holder): void {
  if (lastSeenAt > secondsFromNow(-RENEW_AFTER_SECONDS)) return;
  const data = { lastSeenAt: new Date(), expires: secondsFromNow(IDLE_SECONDS[audience]) };
  write((db) => db.session.updateMany({ where: { id }, data })).catch((error: unknown) =>
    logError("Renewing a session", error),
  );
}

/** Who a request is from, or why it is from nobody. */
export async function identify(request: NextRequest): Promise<Actor | Refusal> {
  const bearer = bearerOf(request);
  const token = bearer ?? request.cookies.get(sessionCookie().name)?.value;
  if (!token) return new Refusal("No authentication token available", "unauthenticated");

  const [session] = await select<Holder>(
    read(),
    sql`SELECT Session.id, Session.userId, audience, expires, bearerExpires, lastSeenAt,
          firstName, lastName, email, phone, Membership.practiceId, role
        FROM Session JOIN User ON User.id = Session.userId LEFT JOIN Membership USING (practiceId, userId)
        WHERE ${bearer ? sql`bearerToken` : sql`sessionToken`} = ${hashToken(token)} AND lockedAt IS NULL`,
  );
  if (!session) return new Refusal("Unauthorized - token may be invalid or expired", "unauthenticated");
  const expires = bearer ? min([session.expires, session.bearerExpires ?? 0]) : session.expires;
  if (expires <= new Date()) return new Refusal("Token expired", "unauthenticated");

  renew(session);
  const { id: sessionId, userId, practiceId, role } = session;
  return { userId, sessionId, name: nameOf(session), practiceId, role };
}
