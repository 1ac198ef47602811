import type { Frame } from "@svr/domain/guidance/frame";
import type { TripPlan } from "@svr/domain/trip/plan";
import type { Trip } from "@svr/domain/trips";
import { useEffect, useEffectEvent, useState } from "react";
import { serverNow } from "api/serverTime";
import { arriveAlone, sendFix } from "api/trips";
import { ownProgressStore, viewStore, type OwnProgress } from "./guidance";
import { TripGuide } from "./tripGuide";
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
export function useGuide(trip: Trip, frame: Frame, plan: TripPlan | undefined): void {
  const [guide] = useState(() => new TripGuide());

  function update(): boolean {
    const { view, prompt, own, hasArrivedAlone } = guide.momentAt(trip, frame, serverNow());
    viewStore.set(view);
    // The map and the screen around it are drawn again for a new fix, not for each tick.
    if (gistOf(own) !== gistOf(ownProgressStore.get())) ownProgressStore.set(own);
    if (prompt) say(prompt, frame.language);
    // Only the server can tell whether a vehicle that is looked for is still there.
    if (hasArrivedAlone && !trip.targetVehicleId) void arriveAlone({ ...trip, ...own });
    return view.state !== "idle";
  }

  const tick = useEffectEvent(update);
  useEffect(() => {
    const timer = setInterval(() => tick() || clearInterval(timer), REDRAW_MS);
    tick();
    return () => clearInterval(timer);
  }, [frame]);
  useEffect(() => plan && guide.offline.takePlan(plan, serverNow()), [guide, plan]);
  useEffect(() => clear, []);

  usePhoneFixes(trip, (fix) => {
    const now = serverNow();
    guide.offline.takeFix(fix, now);
    update();
    // A lost fix is not sent again: the next one is a second away.
    sendFix(trip.id, { ...fix, ts: now }, guide.offline.reached).catch(() => {});
  });
}
