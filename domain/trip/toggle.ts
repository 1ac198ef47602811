import { z } from "zod";
import type { MirrorReason } from "../trips";
import { rightsTo, type TripVehicle } from "./vehicle";

/** What the "Mirror to display" toggle remembers. Whether it is on follows from the vehicle. */
export const wishSchema = z.object({
  isWanted: z.boolean(),
  hasOtherRider: z.boolean(),
});
export type Wish = z.infer<typeof wishSchema>;

/**
 * A vehicle counts as its owner's when it is started by hand, or after a long silence, though a
 * guest may be on it. So whoever else has opened or started it is taken to be there until it is
 * off, or the user starts it or asks for the display.
 */
export function noteRider(wish: Wish, vehicle: TripVehicle | null, now: number): Wish {
  if (!vehicle) return wish;
  const { userId, snapshot } = vehicle;
  const hasOtherRider =
    snapshot.powerState === "on"
      ? snapshot.riderId !== userId && (wish.hasOtherRider || !rightsTo(vehicle, now).isRider)
      : (snapshot.guard.openedBy ?? userId) !== userId;
  return { ...wish, hasOtherRider };
}

export const refusalOf = (
  wish: Wish,
  vehicle: TripVehicle | null,
  now: number,
): MirrorReason | null =>
  rightsTo(vehicle, now).refusal ?? (wish.hasOtherRider ? "not_rider" : null);
