import type { TripPlan } from "@svr/domain/trip/plan";
import { useEffect, useEffectEvent, useState } from "react";
import { serverNow } from "api/serverTime";
import { arriveAlone, sendFix, type GuidedTrip } from "api/trips";
import { useVehicle } from "api/vehicles";
import { ownProgressStore, viewStore, type OwnProgress } from "./guidance";
import { TripGuide } from "./tripGuide";
import { TripVoice } from "./tripVoice";
import { usePhoneFixes } from "./usePhoneFixes";
import { hush, say } from "./voice";

/** About 3 m at a scooter's top speed. */
const REDRAW_MS = 250;

const gistOf = (own: OwnProgress | null): string => `${own?.frame.fixAt} ${own?.frame.state}`;

function clear(): void {
  viewStore.set({ state: "idle" });
  ownProgressStore.set(null);
  hush();
}

/** Counts one trip down and speaks it, whichever screen is open, or none. */
export function useGuide(trip: GuidedTrip, plan: TripPlan | undefined): void {
  const [{ guide, voice }] = useState(() => ({ guide: new TripGuide(), voice: new TripVoice() }));
  const { data: vehicle } = useVehicle(trip.vehicleId ?? undefined);
  const isVehicleOff = vehicle !== undefined && vehicle.state.powerState !== "on";

  function update(): boolean {
    const now = serverNow();
    const { view, own } = guide.momentAt(trip, now);
    viewStore.set(view);
    // The map and the screen around it are drawn again for a new fix, not for each tick.
    if (gistOf(own) !== gistOf(ownProgressStore.get())) ownProgressStore.set(own);
    if (trip.followsThisDevice || guide.isWithTrip) {
      const noFixReason = own ? null : trip.noFixReason;
      const prompt = voice.promptFor(view, { noFixReason, isVehicleOff }, now);
      if (prompt) say(prompt, trip.frame.language);
    }
    // Only the server can tell whether a vehicle that is looked for is still there.
    if (own?.hasArrived && !trip.targetVehicleId) void arriveAlone({ ...trip, frame: own.frame });
    return view.state !== "idle";
  }

  const tick = useEffectEvent(update);
  useEffect(() => guide.offline.takePlan(plan, serverNow()), [guide, plan]);
  useEffect(() => {
    const timer = setInterval(() => tick() || clearInterval(timer), REDRAW_MS);
    tick();
    return () => clearInterval(timer);
  }, [trip.frame]);
  useEffect(() => clear, []);

  usePhoneFixes(trip, (fix) => {
    const now = serverNow();
    guide.takeFix(fix, trip, now);
    update();
    // A lost fix is not sent again: the next one is a second away.
    sendFix(trip.id, { ...fix, ts: now }, guide.offline.reached).catch(() => {});
  });
}
