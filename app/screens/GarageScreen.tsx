import VehicleIcon from "@material-symbols/svg-400/rounded/moped.svg";
import ScanIcon from "@material-symbols/svg-400/rounded/qr_code_scanner.svg";
import SettingsIcon from "@material-symbols/svg-400/rounded/settings.svg";
import { useIsFocused } from "@react-navigation/native";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useGarage } from "api/vehicles";
import { ConfirmEmailBanner } from "components/account/ConfirmEmailBanner";
import { RestoreBanner } from "components/account/RestoreBanner";
import { OpenAlerts } from "components/alerts/OpenAlerts";
import { FaultBoundary } from "components/FaultBoundary";
import { IconButton } from "components/IconButton";
import { Notice } from "components/Notice";
import { NotificationBanner } from "components/NotificationBanner";
import { UpcomingPasses } from "components/passes/UpcomingPasses";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { TripBanner } from "components/TripBanner";
import { VehicleCard } from "components/VehicleCard";
import type { ScreenProps } from "types";

export function GarageScreen({ navigation }: ScreenProps<"Garage">): ReactNode {
  const { t } = useTranslation();
  const garage = useGarage({ poll: useIsFocused() });

  return (
    <Screen
      title={t("garage.title")}
      testID="garage"
      action={
        <IconButton
          glyph={SettingsIcon}
          label={t("garage.settings")}
          onPress={() => navigation.navigate("Settings")}
          testID="open-settings"
        />
      }
      footer={
        <>
          <PillButton
            label={t("garage.add.title")}
            look={garage.data?.length === 0 ? "solid" : "outlined"}
            onPress={() => navigation.navigate("AddVehicle")}
            testID="add-vehicle"
          />
          <PillButton
            look="link"
            glyph={ScanIcon}
            label={t("garage.scanPass")}
            onPress={() => navigation.navigate("ScanPass")}
            testID="scan-pass"
          />
        </>
      }
    >
      <RestoreBanner />
      <ConfirmEmailBanner />
      <QueryView query={garage}>
        {(vehicles) =>
          vehicles.length === 0 ? (
            <Notice
              glyph={VehicleIcon}
              title={t("garage.empty.title")}
              detail={t("garage.empty.detail")}
              testID="garage-empty"
            />
          ) : (
            <>
              <OpenAlerts />
              {vehicles.map((vehicle) => (
                <VehicleCard
                  key={vehicle.id}
                  vehicle={vehicle}
                  isReachable={!garage.error}
                  onPress={() => navigation.navigate("Dashboard", { vehicleId: vehicle.id })}
                />
              ))}
              <FaultBoundary>
                <TripBanner />
              </FaultBoundary>
              <NotificationBanner />
            </>
          )
        }
      </QueryView>
      <FaultBoundary>
        <UpcomingPasses />
      </FaultBoundary>
    </Screen>
  );
}
