import { SECOND } from "@svr/domain/time";
import type { Services } from "../../feature";
import { newId } from "../../store/ids";

/** Short enough that a killed instance's trips go on before their last frames expire. */
export const LEASE_MS = 5 * SECOND;
/** A holder falls silent this long before others may take over, as their clocks may differ. */
const MARGIN_MS = SECOND;

/** This instance's right to track the trips that name it as their holder. */
export class Lease {
  readonly holderId = newId();
  readonly #services: Services;
  readonly #onLost: () => void;
  #until = 0;
  #renewal: Promise<void> | null = null;

  constructor(services: Services, onLost: () => void) {
    this.#services = services;
    this.#onLost = onLost;
  }

  /** Resolves once the lease is good, or has been found lost and was taken anew. */
  async ensure(): Promise<void> {
    if (this.#services.clock.now() >= this.#until - MARGIN_MS) await this.renew();
  }

  renew(): Promise<void> {
    return (this.#renewal ??= this.#extend().finally(() => (this.#renewal = null)));
  }

  async release(): Promise<void> {
    if (this.#until === 0) return;
    await this.#services.db.deleteFrom("tripHolders").where("id", "=", this.holderId).execute();
  }

  async #extend(): Promise<void> {
    const { db, clock } = this.#services;
    const leaseUntil = clock.now() + LEASE_MS;
    const { numUpdatedRows } = await db
      .updateTable("tripHolders")
      .set({ leaseUntil })
      .where("id", "=", this.holderId)
      .executeTakeFirst();
    if (numUpdatedRows === 0n) {
      this.#onLost();
      await db.insertInto("tripHolders").values({ id: this.holderId, leaseUntil }).execute();
    }
    this.#until = leaseUntil;
  }
}

/** Frees the trips of instances that have died. It looks first, so that it seldom has to write. */
export async function evictLapsedHolders({ db, clock }: Services): Promise<void> {
  const hasLapsed = ["leaseUntil", "<=", clock.now()] as const;
  const lapsed = db.selectFrom("tripHolders").select("id");
  if (!(await lapsed.where(...hasLapsed).executeTakeFirst())) return;
  await db
    .deleteFrom("tripHolders")
    .where(...hasLapsed)
    .execute();
}
