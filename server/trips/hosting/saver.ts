import { setImmediate as nextTurn } from "node:timers/promises";
import type { Route } from "@svr/domain/guidance/route";
import type { TripState } from "@svr/domain/trip/state";
import { routesOf, toFinished, toStored } from "@svr/domain/trip/stored";
import { sql } from "kysely";
import pLimit from "p-limit";
import type { Services } from "../../feature";
import { storeRoutes } from "../records";
import type { TripRow } from "../tables";

/** Small enough that a command never waits long behind one write. */
const GROUP_SIZE = 100;

export interface Saveable {
  readonly row: TripRow;
  readonly state: TripState;
  /** The store no longer has the trip in this instance's name. */
  drop(): Promise<void>;
}

/** Writes an instance's trips, one write after another, so that none overtakes a newer one. */
export class Saver {
  readonly #services: Services;
  readonly #holderId: string;
  readonly #moved = new Set<Saveable>();
  /** Trips whose newest routes are not in the store yet. */
  readonly #rerouted = new Set<Saveable>();
  readonly #inOrder = pLimit(1);

  constructor(services: Services, holderId: string) {
    this.#services = services;
    this.#holderId = holderId;
  }

  /** The trip's progress goes into the next `flush`. */
  saveLater(trip: Saveable): void {
    this.#moved.add(trip);
  }

  async flush(): Promise<void> {
    for (const trip of [...this.#rerouted]) await this.saveNow(trip);
    const trips = [...this.#moved];
    for (let start = 0; start < trips.length; start += GROUP_SIZE) {
      await this.#inOrder(() => this.#saveGroup(trips.slice(start, start + GROUP_SIZE)));
      await nextTurn();
    }
  }

  /** Stores the progress and the routes together, as each is wrong beside another of the other. */
  async saveNow(trip: Saveable): Promise<void> {
    this.#rerouted.add(trip);
    await this.#save(trip, () => [toStored(trip.state), routesOf(trip.state)]);
    this.#rerouted.delete(trip);
  }

  finish(trip: Saveable): Promise<void> {
    const ending = { endedAt: this.#services.clock.now(), holderId: null };
    return this.#save(trip, () => [toFinished(trip.state), []], ending);
  }

  #save(
    trip: Saveable,
    read: () => [progress: object, routes: (Route | null)[]],
    more = {},
  ): Promise<void> {
    const { id } = trip.row;
    this.#moved.delete(trip);
    return this.#inOrder(() =>
      this.#services.transact(async ({ db }) => {
        const [progress, routes] = read();
        const { numUpdatedRows } = await db
          .updateTable("trips")
          .set({ progress: JSON.stringify(progress), ...more })
          .where("id", "=", id)
          .where("holderId", "=", this.#holderId)
          .executeTakeFirst();
        if (numUpdatedRows > 0n) await storeRoutes(db, id, routes);
        else void trip.drop();
      }),
    );
  }

  async #saveGroup(group: Saveable[]): Promise<void> {
    const trips = group.filter((trip) => this.#moved.delete(trip));
    if (trips.length === 0) return;
    const values = trips.map(
      (trip) => sql`(${trip.row.id}, ${JSON.stringify(toStored(trip.state))})`,
    );
    const { rows } = await sql<{ id: string }>`
      with "moved" ("tripId", "json") as (values ${sql.join(values)})
      update "trips" set "progress" = "json" from "moved"
      where "id" = "tripId" and "holderId" = ${this.#holderId}
      returning "id"`.execute(this.#services.db);
    const saved = new Set(rows.map(({ id }) => id));
    for (const trip of trips) if (!saved.has(trip.row.id)) void trip.drop();
  }
}
