export interface TripRow {
  id: string;
  userId: string;
  vehicleId: string | null;
  targetVehicleId: string | null;
  /** The instance that tracks it. Null once that has stopped, until another takes the trip over. */
  holderId: string | null;
  /** A StoredTrip as JSON, or once it has ended a FinishedTrip. */
  progress: string;
  endedAt: number | null;
}

export interface TripTables {
  /** Deleting an instance's row frees all of its trips at once. */
  tripHolders: { id: string; leaseUntil: number };
  trips: TripRow;
  /** Each leg's route, as a JSON list. Apart from the trip, as it is large and seldom changes. */
  tripRoutes: { tripId: string; route: string };
  /** The one trip that a unit shows, and the last `seq` of the trips that it showed before. */
  displays: { deviceId: string; tripId: string | null; seq: number };
}
