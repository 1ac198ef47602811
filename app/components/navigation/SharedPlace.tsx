import { readPasted } from "@svr/domain/pasted";
import type { Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useGarage } from "api/vehicles";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { goalOf } from "utils/goal";
import { Choosing } from "./Choosing";
import { Planning } from "./Planning";

/** Another app's link names no vehicle: take the one being ridden, else the first that may be. */
function likeliestOf(vehicles: Vehicle[]): Vehicle | undefined {
  const free = vehicles.filter(
    ({ permissions, state }) => permissions.ignition && !state.riddenByOther,
  );
  return free.find(({ state }) => state.powerState === "on") ?? free[0];
}

/** A `geo:` link opens the preview of its place, or the search for its words. */
export function SharedPlace({ link }: { link: string }): ReactNode {
  const { t } = useTranslation();
  const garage = useGarage();
  if (!garage.data && garage.errorUpdateCount === 0) {
    return (
      <Screen title={t("navigation.title")}>
        <QueryView query={garage}>{() => null}</QueryView>
      </Screen>
    );
  }
  const vehicleId = likeliestOf(garage.data ?? [])?.id;
  const place = readPasted(link);
  const goal = place.kind === "point" && goalOf({ ...place.point, name: place.name, vehicleId });
  if (goal) return <Planning goal={goal} />;
  return (
    <Choosing vehicleId={vehicleId} initialText={place.kind === "words" ? place.words : link} />
  );
}
