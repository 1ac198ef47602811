import RouteIcon from "@material-symbols/svg-400/rounded/route.svg";
import { useIsFocused } from "@react-navigation/native";
import { PAGE_SIZE } from "@svr/domain/pages";
import { useEffect, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { POLL_MS } from "api/cache";
import { useMayDeleteRides, useRides } from "api/rides";
import { Notice } from "components/Notice";
import { PagedList } from "components/PagedList";
import { RideRow } from "components/rides/RideRow";
import { Screen } from "components/Screen";
import type { ScreenProps } from "types";

export function RidesScreen({ route, navigation }: ScreenProps<"Rides">): ReactNode {
  const { t } = useTranslation();
  const query = useRides(route.params.vehicleId);
  const mayDelete = useMayDeleteRides(route.params.vehicleId);
  const { refetch } = query;
  const pages = Math.ceil((query.data?.length || 1) / PAGE_SIZE);
  const isFocused = useIsFocused();
  const emptyTitle = t("rides.empty").replace(" – ", "\u00A0–\n");

  // A ride starts, grows and ends with no event of its own. Each reading brings every page again.
  useEffect(() => {
    if (!isFocused) return;
    const timer = setInterval(() => refetch({ cancelRefetch: false }), pages * POLL_MS);
    return () => clearInterval(timer);
  }, [isFocused, pages, refetch]);

  return (
    <Screen title={t("rides.title")} layout="fill" testID="rides">
      <PagedList
        query={query}
        renderItem={(ride, previous) => (
          <RideRow
            ride={ride}
            previous={previous}
            mayDelete={mayDelete}
            onPress={() => navigation.navigate("RideReplay", { rideId: ride.id })}
          />
        )}
        empty={<Notice glyph={RouteIcon} title={emptyTitle} testID="no-rides" />}
      />
    </Screen>
  );
}
