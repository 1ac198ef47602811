import type { Clock } from "@svr/domain/time";
import { newId } from "../store/ids";
import type { Db, Store } from "../store/store";
import { transactor, type Transact } from "../store/transaction";
import type { Bus, Publish } from "./bus";
import { busTopicOf, encodedNoticeSchema, type EncodedNotice } from "./encoded-notice";

/** Transactions for a command-line process. It has no bus, so its notices wait in the store. */
export function transactorWithoutBus(store: Store, clock: Clock): Transact {
  const transact = transactor(store, clock, () => {});
  return (work) =>
    transact(async (tx) => {
      const rows: { id: string; notice: string }[] = [];
      const publish: Publish = (channel, id, notice) => {
        const encoded: EncodedNotice = [busTopicOf(channel, id), JSON.stringify(notice)];
        rows.push({ id: newId(), notice: JSON.stringify(encoded) });
      };
      const result = await work({ ...tx, publish });
      if (rows.length > 0) await tx.db.insertInto("relayedNotices").values(rows).execute();
      return result;
    });
}

export async function relayNotices(db: Db, bus: Bus): Promise<void> {
  for (const row of await db.selectFrom("relayedNotices").selectAll().orderBy("id").execute()) {
    const taken = await db.deleteFrom("relayedNotices").where("id", "=", row.id).executeTakeFirst();
    if (taken.numDeletedRows > 0)
      bus.publishEncoded(encodedNoticeSchema.parse(JSON.parse(row.notice)));
  }
}
