import { z } from "zod";
import { destinationSchema } from "./trips";

export const savedPlacesSchema = z
  .object({ home: destinationSchema.nullable(), work: destinationSchema.nullable() })
  .meta({ id: "SavedPlaces" });
export type SavedPlaces = z.infer<typeof savedPlacesSchema>;

export const SAVED_PLACE_KINDS = savedPlacesSchema.keyof().options;
export type SavedPlaceKind = keyof SavedPlaces;
