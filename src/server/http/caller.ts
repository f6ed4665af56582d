import { parseCookie, stringifySetCookie } from "cookie";
import type { PlanId } from "@/config/plans";
import { DEFAULT_PREFERENCES, SESSION_COOKIE, type Preferences } from "@/lib/accounts/account";
import type { Db } from "@/server/db/connection";
import { NOW, secondsFromNow } from "@/server/db/values";
import { hashToken } from "@/server/secrets";
import type { Settings } from "@/server/settings";

/** A session ends after this long without use. */
export const SESSION_IDLE_S = 30 * 86_400;
/** The most that browsers allow. The session's row decides when it really ends. */
const COOKIE_LIFE_S = 400 * 86_400;
const TOUCH_EVERY_MS = 10 * 60_000;

/** The signed-in user behind a request. */
export interface Caller {
  id: string;
  email: string;
  first: string;
  last: string;
  plan: PlanId;
  isAdmin: boolean;
  preferences: Preferences;
  /** A caller has either a session or a bearer token. */
  sessionId?: string;
  tokenId?: string;
  /** Whether that token is an API key, whose work is paid for with API credits first. */
  byKey?: boolean;
}

export const CALLER_COLUMNS = [
  "users.id",
  "email",
  "first",
  "last",
  "plan",
  "preferences",
] as const;

/** A user's row holds only the preferences that they changed. */
export function withDefaults(
  user: Omit<Caller, "preferences"> & { preferences: Partial<Preferences> },
): Caller {
  return { ...user, preferences: { ...DEFAULT_PREFERENCES, ...user.preferences } };
}

export function sessionToken(cookieHeader: string | null | undefined): string | undefined {
  return parseCookie(cookieHeader ?? "")[SESSION_COOKIE] || undefined;
}

/** The `Set-Cookie` value that starts a session, or with no token, ends it. */
export function sessionCookie({ appUrl }: Settings, token: string | null): string {
  return stringifySetCookie(SESSION_COOKIE, token ?? "", {
    httpOnly: true,
    sameSite: "lax",
    secure: appUrl.startsWith("https:"),
    path: "/",
    maxAge: token ? COOKIE_LIFE_S : 0,
  });
}

/** The user whose live session this token names, if any. */
export async function findCaller(db: Db, token: string | undefined): Promise<Caller | null> {
  if (!token) return null;

  const found = await db
    .selectFrom("sessions")
    .innerJoin("users", "users.id", "sessions.userId")
    .select([...CALLER_COLUMNS, "isAdmin", "sessions.id as sessionId", "sessions.lastSeenAt"])
    .where("tokenHash", "=", hashToken(token))
    .where("expiresAt", ">", NOW)
    .executeTakeFirst();
  if (!found) return null;

  const { lastSeenAt, ...user } = found;

  if (Date.now() - Date.parse(lastSeenAt) > TOUCH_EVERY_MS) {
    await db
      .updateTable("sessions")
      .set({ lastSeenAt: NOW, expiresAt: secondsFromNow(SESSION_IDLE_S) })
      .where("id", "=", user.sessionId)
      .execute()
      // A full disk must not lock anyone out. The next request tries again.
      .catch(() => undefined);
  }

  return withDefaults(user);
}
