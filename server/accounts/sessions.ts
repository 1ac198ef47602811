import {
  SESSION_IDLE_DAYS,
  type Session,
  type SignedInDevice,
  type User,
} from "@svr/domain/accounts";
import type { Page } from "@svr/domain/pages";
import { DAY, MINUTE, toIso } from "@svr/domain/time";
import type { Services } from "../feature";
import { digestOf, randomSecret } from "../secrets";
import { newId } from "../store/ids";
import { newestFirst, type PageQuery } from "../store/paging";
import type { Db } from "../store/store";
import type { Tx } from "../store/transaction";
import type { SessionRow, UserRow } from "./tables";
import { userView } from "./users";

const IDLE_LIFE_MS = SESSION_IDLE_DAYS * DAY;
/** A phone calls every few seconds, and most of those calls should write nothing. */
const NOTE_USE_EVERY_MS = MINUTE;

/** Who makes a call, and with which of their sessions. */
export interface SignedIn {
  user: User;
  tokenDigest: string;
}

export async function openSession(
  tx: Tx,
  user: UserRow,
  deviceName?: string | null,
): Promise<Session> {
  const token = randomSecret();
  const now = tx.now();
  await tx.db
    .insertInto("sessions")
    .values({
      id: newId(),
      tokenDigest: digestOf(token),
      userId: user.id,
      deviceName: deviceName || null,
      createdAt: now,
      lastUsedAt: now,
      expiresAt: now + IDLE_LIFE_MS,
    })
    .execute();
  return { token, user: userView(user) };
}

/** Ends the user's sessions, all or those that match `only`, and with them their event streams. */
export async function signOut(
  tx: Tx,
  userId: string,
  only?: ["id" | "tokenDigest", "=" | "!=", string],
): Promise<void> {
  const all = tx.db.deleteFrom("sessions").where("userId", "=", userId).returning("tokenDigest");
  for (const { tokenDigest } of await (only ? all.where(...only) : all).execute()) {
    tx.publish("user", userId, { kind: "signed_out", tokenDigest });
  }
}

export async function hasSession(db: Db, tokenDigest: string): Promise<boolean> {
  const session = db.selectFrom("sessions").select("userId").where("tokenDigest", "=", tokenDigest);
  return (await session.executeTakeFirst()) !== undefined;
}

export async function listSessions(
  db: Db,
  { user, tokenDigest }: SignedIn,
  paging: PageQuery,
): Promise<Page<SignedInDevice>> {
  const sessions = db.selectFrom("sessions").selectAll().where("userId", "=", user.id);
  const page = await newestFirst(sessions, ["sessions", "createdAt"], paging);
  const items = page.items.map((session) => ({
    id: session.id,
    name: session.deviceName,
    current: session.tokenDigest === tokenDigest,
    signedInAt: toIso(session.createdAt),
    lastUsedAt: toIso(session.lastUsedAt),
  }));
  return { ...page, items };
}

/** Nobody knows when a session of the first release was last used, so its idle time starts now. */
export const startIdleTimes = ({ db, clock }: Services): Promise<unknown> =>
  db
    .updateTable("sessions")
    .set({ expiresAt: clock.now() + IDLE_LIFE_MS })
    .where("expiresAt", "is", null)
    .execute();

/** Gives null for a token that is wrong or has ended. `noteUse` keeps the session alive. */
type Authenticate = (authorization?: string) => Promise<(SignedIn & { noteUse(): void }) | null>;

/** Nearly every call runs this query, so it is compiled once. */
export function createAuthenticator({ db, clock, log }: Services): Authenticate {
  const query = db
    .selectFrom("sessions")
    .innerJoin("users", "users.id", "sessions.userId")
    .selectAll("users")
    .select(["lastUsedAt", "expiresAt"])
    .where("tokenDigest", "=", "")
    .compile();
  type Row = UserRow & Pick<SessionRow, "lastUsedAt" | "expiresAt">;

  return async (authorization = "") => {
    const tokenDigest = digestOf(/^bearer +(\S+)$/i.exec(authorization)?.[1] ?? "");
    const [row] = (await db.executeQuery<Row>({ ...query, parameters: [tokenDigest] })).rows;
    const now = clock.now();
    if (!row || (row.expiresAt ?? Infinity) <= now) return null;
    const noteUse = (): void => {
      if (now - (row.lastUsedAt ?? 0) < NOTE_USE_EVERY_MS) return;
      db.updateTable("sessions")
        .set({ lastUsedAt: now, expiresAt: now + IDLE_LIFE_MS })
        .where("tokenDigest", "=", tokenDigest)
        // An event stream's answer ends long after later calls have been noted.
        .where((session) => session("lastUsedAt", "is", null).or("lastUsedAt", "<", now))
        .execute()
        .catch((error: unknown) => log.debug({ err: error }, "could not note a session's use"));
    };
    return { user: userView(row), tokenDigest, noteUse };
  };
}
