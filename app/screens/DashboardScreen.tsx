import PassIcon from "@material-symbols/svg-400/rounded/key.svg";
import SettingsIcon from "@material-symbols/svg-400/rounded/settings.svg";
import { useIsFocused } from "@react-navigation/native";
import { distanceM } from "@svr/domain/geo";
import type { Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { hasCode } from "api/errors";
import { useVehicle } from "api/vehicles";
import { OpenAlerts } from "components/alerts/OpenAlerts";
import { Banner } from "components/Banner";
import { Controls } from "components/dashboard/Controls";
import { MiniMap } from "components/dashboard/MiniMap";
import { Shortcuts } from "components/dashboard/Shortcuts";
import { Status } from "components/dashboard/Status";
import { FaultBoundary } from "components/FaultBoundary";
import { IconButton } from "components/IconButton";
import { LastUpdated, type Freshness } from "components/LastUpdated";
import { NotificationBanner } from "components/NotificationBanner";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { TripBanner } from "components/TripBanner";
import type { ScreenProps } from "types";
import { usePresence } from "utils/ages";
import { useFormat } from "utils/format";
import { pointOf } from "utils/goal";
import { usePhonePosition } from "utils/usePhonePosition";

interface Props {
  vehicle: Vehicle;
  query: Freshness;
}

function Dashboard({ vehicle, query }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { state, permissions, accessEndsAt } = vehicle;
  const point = pointOf(state);
  const phone = usePhonePosition({ enabled: useIsFocused() && point !== null });
  const awayM = point && phone.fix && distanceM(phone.fix, point);
  const presence = usePresence(state, !query.error);

  // Results and reminders stand below the buttons, so that those never move under a thumb.
  return (
    <>
      <FaultBoundary>
        <Status vehicle={vehicle} presence={presence} />
      </FaultBoundary>
      <Controls vehicle={vehicle} awayM={awayM} />
      <LastUpdated query={query} />
      <OpenAlerts vehicleId={vehicle.id} />
      <FaultBoundary>
        <TripBanner />
        {accessEndsAt && (
          <Banner
            tone="muted"
            glyph={PassIcon}
            title={t("dashboard.passEnds", { time: format.moment(accessEndsAt) })}
            testID="pass-ends"
          />
        )}
        <Shortcuts vehicle={vehicle} />
        {permissions.viewLocation && (
          <MiniMap vehicle={vehicle} presence={presence} phone={phone} awayM={awayM} />
        )}
        <NotificationBanner />
      </FaultBoundary>
    </>
  );
}

export function DashboardScreen({ route, navigation }: ScreenProps<"Dashboard">): ReactNode {
  const { t } = useTranslation();
  const { vehicleId } = route.params;
  const query = useVehicle(vehicleId, { poll: useIsFocused() });
  const isGone = hasCode(query.error, "access_revoked", "not_found");

  return (
    <Screen
      title={query.data?.nickname}
      testID="dashboard"
      action={
        query.data && (
          <IconButton
            glyph={SettingsIcon}
            label={t("garage.settings")}
            onPress={() => navigation.navigate("Settings", { vehicleId })}
            testID="open-vehicle-settings"
          />
        )
      }
      footer={
        isGone && (
          <PillButton label={t("dashboard.toGarage")} onPress={() => navigation.popToTop()} />
        )
      }
    >
      <QueryView query={query} ownStamp>
        {(vehicle) => <Dashboard key={vehicle.id} vehicle={vehicle} query={query} />}
      </QueryView>
    </Screen>
  );
}
