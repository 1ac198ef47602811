import { MINUTE, SECOND } from "@svr/domain/time";
import type { Feature, Services } from "../feature";
import type { MailRow } from "../store/tables";
import { createDelivery } from "./delivery";
import { URGENT_DUE_AT } from "./queue";

const SWEEP_MS = 500;
const MAILS_PER_SWEEP = 10;
const MOST_UNDERWAY = 50;
/** Other mail leaves these places free, so that an urgent one gets past any number that hang. */
const KEPT_FOR_URGENT = 10;
/** For all of one try. It ends before the next is due, so that no mail is underway twice. */
const DEADLINE_MS = 45 * SECOND;
/** The waits double from a minute, so the last try comes about a day and a half after the first. */
const MAX_TRIES = 12;

export function mailFeature({ db, clock, log, settings }: Services): Feature {
  const deliver = createDelivery(settings);
  const underway = new Map<AbortController, Promise<void>>();

  async function send(mail: MailRow, signal: AbortSignal): Promise<void> {
    // Moving the due time on claims the mail for this instance, and is also its retry.
    const claim = await db
      .updateTable("mail")
      .set({ tries: mail.tries + 1, dueAt: clock.now() + MINUTE * 2 ** mail.tries })
      .where("id", "=", mail.id)
      .where("tries", "=", mail.tries)
      .executeTakeFirst();
    if (claim.numUpdatedRows === 0n) return;
    try {
      await deliver(mail, signal);
    } catch (error) {
      const willRetry = mail.tries + 1 < MAX_TRIES;
      log.warn({ reason: String(error), willRetry }, "could not send a mail");
      if (willRetry) return;
    }
    await db.deleteFrom("mail").where("id", "=", mail.id).execute();
  }

  function startSending(mail: MailRow): Promise<void> {
    const controller = new AbortController();
    const cancelDeadline = clock.after(DEADLINE_MS, () => controller.abort());
    const sending = send(mail, controller.signal)
      .catch((error: unknown) => log.warn({ err: error }, "could not update the mail queue"))
      .finally(() => {
        cancelDeadline();
        underway.delete(controller);
      });
    underway.set(controller, sending);
    return sending;
  }

  async function sendDue(): Promise<void> {
    const free = MOST_UNDERWAY - underway.size;
    const isCrowded = free <= KEPT_FOR_URGENT;
    const room = Math.min(MAILS_PER_SWEEP, isCrowded ? free : free - KEPT_FOR_URGENT);
    const dueBy = isCrowded ? URGENT_DUE_AT : clock.now();
    const due = db.selectFrom("mail").selectAll().where("dueAt", "<=", dueBy);
    const started = (await due.orderBy("tries").orderBy("dueAt").limit(room).execute()).map(
      startSending,
    );
    // A mail server may hang on one mail, and the next sweep must not wait for that.
    if (!settings.smtpUrl) await Promise.all(started);
  }

  return {
    sweeps: [{ everyMs: SWEEP_MS, run: sendDue }],
    async close() {
      for (const controller of underway.keys()) controller.abort();
      await Promise.all(underway.values());
    },
  };
}
