import { SAVED_PLACE_KINDS, savedPlacesSchema, type SavedPlaces } from "@svr/domain/saved-places";
import type { Feature, Services } from "../feature";
import type { Db } from "../store/store";

async function readPlaces(db: Db, userId: string): Promise<SavedPlaces> {
  const rows = await db
    .selectFrom("savedPlaces")
    .selectAll()
    .where("userId", "=", userId)
    .execute();
  const places: SavedPlaces = { home: null, work: null };
  for (const { kind, lat, lng, name } of rows) places[kind] = { lat, lng, name: name ?? undefined };
  return places;
}

async function changePlaces(db: Db, userId: string, changes: Partial<SavedPlaces>): Promise<void> {
  for (const kind of SAVED_PLACE_KINDS) {
    const place = changes[kind];
    if (place === null) {
      await db
        .deleteFrom("savedPlaces")
        .where("userId", "=", userId)
        .where("kind", "=", kind)
        .execute();
    } else if (place) {
      const columns = { lat: place.lat, lng: place.lng, name: place.name ?? null };
      await db
        .insertInto("savedPlaces")
        .values({ userId, kind, ...columns })
        .onConflict((conflict) => conflict.columns(["userId", "kind"]).doUpdateSet(columns))
        .execute();
    }
  }
}

export const savedPlacesFeature = ({ db, transact }: Services): Feature => ({
  routes(api) {
    const response = { 200: savedPlacesSchema };
    api.get(
      "/me/places",
      { schema: { summary: "The caller's Home and Work", response } },
      ({ user }) => readPlaces(db, user.id),
    );

    api.patch(
      "/me/places",
      {
        schema: {
          summary: "Set Home or Work, or remove one with null",
          body: savedPlacesSchema.partial(),
          response,
        },
      },
      ({ user, body }) =>
        transact(async (tx) => {
          await changePlaces(tx.db, user.id, body);
          return readPlaces(tx.db, user.id);
        }),
    );
  },
});
