import { setImmediate as nextTurn } from "node:timers/promises";
import type { TripState } from "@svr/domain/trip/state";
import {
  finishedTripSchema,
  fromStored,
  routesOf,
  storedTripSchema,
  toStored,
} from "@svr/domain/trip/stored";
import type { Services } from "../../feature";
import { ProblemError } from "../../problem";
import { newId } from "../../store/ids";
import { answerCall } from "../answers";
import { serveCalls } from "./calls";
import { evictLapsedHolders, Lease } from "./lease";
import { TripRunner, type Host } from "../runner";
import type { PlannedTrip } from "../plan";
import { readStoredRoutes, storeRoutes } from "../records";
import { Saver } from "./saver";
import type { TripRow } from "../tables";

/** Instances that take over together each get a share, and none stalls its commands for it. */
const ADOPTED_AT_ONCE = 25;

/** The trips that this instance tracks. */
export class HeldTrips {
  readonly #host: Host;
  readonly #trips = new Map<string, TripRunner>();
  /** Trips that are this instance's in the store, and are still being read from it. */
  readonly #opening = new Map<string, Promise<TripRunner>>();
  #isClosed = false;

  constructor(services: Services) {
    const lease = new Lease(services, () => this.#trips.forEach((trip) => trip.close()));
    const forget = (trip: TripRunner): void => {
      if (this.#trips.get(trip.row.id) === trip) this.#trips.delete(trip.row.id);
    };
    this.#host = { services, lease, saver: new Saver(services, lease.holderId), forget };
  }

  /** Null when the user already has a running trip. */
  async start(userId: string, { state, ...vehicles }: PlannedTrip): Promise<TripRunner | null> {
    const holderId = await this.#holderId();
    const row = await this.#host.services.transact(async ({ db }) => {
      const before = await db
        .selectFrom("trips")
        .select("progress")
        .where("userId", "=", userId)
        .orderBy("endedAt", "desc")
        .limit(1)
        .executeTakeFirst();
      const seq = before ? finishedTripSchema.parse(JSON.parse(before.progress)).seq : 0;
      const json = JSON.stringify(toStored({ ...state, seq }));
      const added = await db
        .insertInto("trips")
        .values({ id: newId(), userId, ...vehicles, holderId, progress: json, endedAt: null })
        .onConflict((conflict) => conflict.doNothing())
        .returningAll()
        .executeTakeFirst();
      if (added) await storeRoutes(db, added.id, routesOf(state));
      return added;
    });
    return row ? this.#hold(row, state) : null;
  }

  /** The trip if it is this instance's, or nobody's until now. */
  async find({ id, holderId }: TripRow): Promise<TripRunner | undefined> {
    const held = this.#opening.get(id) ?? this.#trips.get(id);
    if (held || holderId !== null) return held;
    return (await this.#adopt([id]))[0];
  }

  /** Whether this instance knows that the trip has the display, and so need not ask the store. */
  isMirroring(tripId: string, deviceId: string): boolean {
    const state = this.#trips.get(tripId)?.state;
    return !!state?.display && state.vehicle?.deviceId === deviceId;
  }

  /** Renews the lease and stores what has changed. */
  async keep(): Promise<void> {
    if (this.#trips.size > 0) await this.#host.lease.renew();
    await this.#host.saver.flush();
  }

  /** Takes over the trips of instances that have stopped or died. */
  async adoptOrphans(): Promise<void> {
    const { services, lease } = this.#host;
    if (this.#trips.size > 0) await lease.ensure();
    await evictLapsedHolders(services);
    const orphans = services.db
      .selectFrom("trips")
      .select("id")
      .where("holderId", "is", null)
      .where("endedAt", "is", null)
      .limit(ADOPTED_AT_ONCE);
    for (let rows; (rows = await orphans.execute()).length > 0; await nextTurn()) {
      await this.#adopt(rows.map(({ id }) => id));
    }
  }

  /** Saves every trip and frees it, so that the next instance need not wait for the lease. */
  async close(): Promise<void> {
    this.#isClosed = true;
    await Promise.allSettled(this.#opening.values());
    await Promise.all([...this.#trips.values()].map((trip) => trip.drop()));
    try {
      await this.#host.saver.flush();
      await this.#host.lease.release();
    } catch (error) {
      this.#host.services.log.error({ err: error }, "trips will resume from their last save");
    }
  }

  async #holderId(): Promise<string> {
    if (this.#isClosed) throw new ProblemError("unavailable");
    await this.#host.lease.ensure();
    return this.#host.lease.holderId;
  }

  async #adopt(ids: string[]): Promise<TripRunner[]> {
    const rows = await this.#host.services.db
      .updateTable("trips")
      .set({ holderId: await this.#holderId() })
      .where("id", "in", ids)
      .where("holderId", "is", null)
      .where("endedAt", "is", null)
      .returningAll()
      .execute();
    return Promise.all(rows.map((row) => this.#hold(row)));
  }

  #hold(row: TripRow, planned?: TripState): Promise<TripRunner> {
    const open = async (): Promise<TripRunner> => {
      const { services } = this.#host;
      const routes = planned ? routesOf(planned) : await readStoredRoutes(services.db, row.id);
      const state = fromStored(storedTripSchema.parse(JSON.parse(row.progress)), routes);
      if (this.#isClosed) throw new ProblemError("unavailable");
      const trip = new TripRunner(this.#host, row, state);
      this.#trips.set(row.id, trip);
      await trip.open(() =>
        serveCalls(services, row.id, (call) => answerCall(services, trip, call)),
      );
      return trip;
    };
    const opening = open()
      .catch((error: unknown) => this.#giveBack(row, error))
      .finally(() => this.#opening.delete(row.id));
    this.#opening.set(row.id, opening);
    return opening;
  }

  async #giveBack({ id, holderId }: TripRow, error: unknown): Promise<never> {
    this.#trips.get(id)?.close();
    const trips = this.#host.services.db.updateTable("trips").set({ holderId: null });
    await trips.where("id", "=", id).where("holderId", "=", holderId).execute();
    throw error;
  }
}
