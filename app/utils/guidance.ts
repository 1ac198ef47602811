import type { View } from "@svr/domain/guidance/countdown";
import type { Frame } from "@svr/domain/guidance/frame";
import { MINUTE, SECOND } from "@svr/domain/time";
import { wholeRoute } from "@svr/domain/trip/plan";
import type { Trip } from "@svr/domain/trips";
import i18next from "i18next";
import { useMemo } from "react";
import type { OfflineProgress } from "./offlineGuide";
import { createStore, useStore } from "./store";

/** Seconds would be more exact than any route is. */
export const inWholeMinutes = (seconds: number): number => Math.max(seconds, MINUTE / SECOND);

/** What the phone has worked out by itself, in place of the server's word. */
export type OwnProgress = Omit<OfflineProgress, "guidance"> & { frame: Frame };

export const viewStore = createStore<View>({ state: "idle" });
/** Null while the server guides. */
export const ownProgressStore = createStore<OwnProgress | null>(null);

/** What the vehicle's display shows at this moment, by the same countdown. */
export const useGuidanceView = (): View => useStore(viewStore);

/** The trip as it is now, also while the phone guides without the server. */
export function useTripProgress(trip: Trip): { trip: Trip; isByPhone: boolean } {
  const own = useStore(ownProgressStore);
  const legs = own?.legs;
  const way = useMemo(
    () => legs && { route: wholeRoute(legs), stops: legs.slice(0, -1).map(({ to }) => to) },
    [legs],
  );
  if (!own) return { trip, isByPhone: false };
  const { frame, position } = own;
  const routeRevision = frame.routeRevision ?? trip.routeRevision;
  return {
    trip: { ...trip, ...way, frame, position, routeRevision, noFixReason: null },
    isByPhone: true,
  };
}

/** Why no position comes, where that is not the sky's fault. */
export function silenceOf(
  { state }: View,
  { noFixReason }: Pick<Trip, "noFixReason">,
): { title: string; detail: string } | null {
  if (state !== "weak_gps" || !noFixReason || noFixReason === "weak_gps") return null;
  return {
    title: i18next.t(`navigation.noFix.${noFixReason}.title`),
    detail: i18next.t(`navigation.noFix.${noFixReason}.advice`),
  };
}
