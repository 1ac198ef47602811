import { toIso } from "@svr/domain/time";
import type { Db } from "../store/store";

/** One line of a list that the operator prints. */
export type Listed = Record<string, string | number | boolean | null>;

export async function listUsers(db: Db): Promise<Listed[]> {
  const users = await db
    .selectFrom("users")
    .select(["email", "displayName", "confirmationCode", "createdAt"])
    .select(({ selectFrom, fn }) => {
      const sessions = selectFrom("sessions").whereRef("userId", "=", "users.id");
      const count = fn.countAll<number>().as("count");
      return [
        selectFrom("vehicles")
          .select(count)
          .whereRef("ownerId", "=", "users.id")
          .where("unpairedAt", "is", null)
          .as("vehicles"),
        sessions.select(count).as("sessions"),
        sessions.select((session) => session.fn.max("lastUsedAt").as("at")).as("lastUsedAt"),
      ];
    })
    .where("id", "not in", db.selectFrom("closedAccounts").select("userId"))
    .orderBy("email")
    .execute();
  return users.map(({ confirmationCode, createdAt, lastUsedAt, ...user }) => ({
    ...user,
    emailConfirmed: !confirmationCode,
    createdAt: toIso(createdAt),
    lastUsedAt: toIso(lastUsedAt),
  }));
}

export async function listDevices(db: Db): Promise<Listed[]> {
  const devices = await db
    .selectFrom("devices")
    .leftJoin("vehicles", (pairing) =>
      pairing.onRef("deviceId", "=", "devices.id").on("unpairedAt", "is", null),
    )
    .leftJoin("users", "users.id", "vehicles.ownerId")
    .select(["devices.id as deviceId", "email as owner", "nickname", "pairedAt"])
    .orderBy("lookupKey")
    .execute();
  return devices.map((device) => ({ ...device, pairedAt: toIso(device.pairedAt) }));
}
