import { userSchema, type User, type UserChanges } from "@svr/domain/accounts";
import { alertTypeSchema, type AlertType } from "@svr/domain/alerts";
import { toIso } from "@svr/domain/time";
import { ProblemError } from "../problem";
import type { Db } from "../store/store";
import type { Tx } from "../store/transaction";
import type { UserRow } from "./tables";

export const userView = (row: UserRow): User => ({
  id: row.id,
  email: row.email,
  emailConfirmed: !row.confirmationCode,
  displayName: row.displayName,
  unit: row.unit,
  language: row.language,
  timeZone: row.timeZone,
  mutedAlerts: userSchema.shape.mutedAlerts.parse(JSON.parse(row.mutedAlerts)),
  pushTokens: userSchema.shape.pushTokens.parse(JSON.parse(row.pushTokens)),
  createdAt: toIso(row.createdAt),
  restoredAt: toIso(row.restoredAt),
});

export const findUserByEmail = (db: Db, email: string): Promise<UserRow | undefined> =>
  db.selectFrom("users").selectAll().where("email", "=", email).executeTakeFirst();

export async function requireFreeAddress(db: Db, email: string): Promise<void> {
  if (await findUserByEmail(db, email)) throw new ProblemError("email_taken");
}

export async function lockUser(tx: Tx, id: string): Promise<UserRow> {
  const [user] = await tx.locked(tx.db.selectFrom("users").selectAll().where("id", "=", id));
  // A deleted account keeps its row, with no password, until it is erased.
  if (!user?.passwordHash) throw new ProblemError("not_signed_in");
  return user;
}

export const updateUser = (tx: Tx, id: string, changes: Partial<UserRow>): Promise<UserRow> =>
  tx.db
    .updateTable("users")
    .set(changes)
    .where("id", "=", id)
    .returningAll()
    .executeTakeFirstOrThrow();

export async function changeUser(tx: Tx, id: string, changes: UserChanges): Promise<User> {
  const before = userView(await lockUser(tx, id));
  const {
    mutedAlerts = before.mutedAlerts,
    pushTokens = before.pushTokens,
    mutedAlertChanges,
    restoredAt,
    ...preferences
  } = changes;
  const isMuted = (type: AlertType): boolean =>
    mutedAlertChanges?.[type] ?? mutedAlerts.includes(type);
  const row = await updateUser(tx, id, {
    ...preferences,
    mutedAlerts: JSON.stringify(alertTypeSchema.options.filter(isMuted)),
    pushTokens: JSON.stringify([...new Set(pushTokens)]),
    ...(restoredAt === null && { restoredAt }),
  });
  tx.publish("user", id, { kind: "profile_changed" });
  return userView(row);
}
