import { MINUTE, SECOND } from "@svr/domain/time";
import type { Feature, Services } from "../feature";
import { clearStrayRoute } from "./display";
import { addTripEndpoints } from "./endpoints";
import { tellHolder } from "./hosting/calls";
import { Dispatch } from "./hosting/dispatch";
import { HeldTrips } from "./hosting/held-trips";
import { findRunningTrip, forgetFinishedTrips } from "./records";

export function tripsFeature(services: Services): Feature {
  const { db, clock } = services;
  const held = new HeldTrips(services);
  const trips = new Dispatch(services, held);

  return {
    sweeps: [
      { everyMs: SECOND, run: () => held.keep() },
      { everyMs: SECOND, run: () => held.adoptOrphans() },
      { everyMs: MINUTE, run: () => forgetFinishedTrips(db, clock.now()) },
    ],
    // The frame comes by the bus, so that a stream never waits for another instance.
    async greet(user) {
      const running = await findRunningTrip(db, user.id);
      if (running) tellHolder(services, running.id, { kind: "event", event: { type: "repeat" } });
      return [];
    },
    close: () => held.close(),
    async onDisplayAck(deviceId, ack) {
      const holdsRoute = typeof ack.legsLeft === "number" || !!ack.missing;
      if (holdsRoute && !held.isMirroring(ack.tripId, deviceId))
        await clearStrayRoute(services, deviceId, ack);
    },
    routes: (api) => addTripEndpoints(api, services, trips),
  };
}
