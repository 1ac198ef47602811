import RecentIcon from "@material-symbols/svg-400/rounded/history.svg";
import VehicleIcon from "@material-symbols/svg-400/rounded/moped.svg";
import { useRoute } from "@react-navigation/native";
import type { Point } from "@svr/domain/geo";
import { nearestFirst } from "@svr/domain/reach";
import type { Destination } from "@svr/domain/trips";
import { Children, useMemo, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChargers, useEmergencies, useRecentPlaces } from "api/places";
import { useGarage } from "api/vehicles";
import { circumstancesOf, lookOf, titleOf } from "components/alerts/describe";
import { MapPane } from "components/map/MapPane";
import type { MapProps } from "components/map/types";
import { Text } from "components/Text";
import type { ScreenProps } from "types";
import { useFormat } from "utils/format";
import { pointOf } from "utils/goal";
import { chargerDestination, chargerMark } from "./marks";
import { ChargerRow, PlaceRow } from "./PlaceRow";

const [CHARGERS_LISTED, CHARGERS_DRAWN] = [3, 20];

function Section({ title, children }: { title: string; children: ReactNode }): ReactNode {
  if (Children.toArray(children).length === 0) return null;
  return (
    <View style={{ gap: 8, marginTop: 8 }}>
      <Text role="heading" kind="overline" tone="muted">
        {title}
      </Text>
      {children}
    </View>
  );
}

interface Props extends Pick<MapProps, "pin" | "heading"> {
  near: Point | null;
  /** The map's middle. Without one there is nothing to show. */
  centre: Point | null;
  onChoose: (to: Destination, targetVehicleId?: string) => void;
}

/** Every way to choose a destination without typing. */
export function Suggestions({ near, centre, onChoose, ...marks }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const garage = useGarage().data;
  // Only a new trip can follow a vehicle, and where one stands is no place to save.
  const isNewTrip = !useRoute<ScreenProps<"Navigation">["route"]>().params?.purpose;
  const vehicles = (isNewTrip && garage) || [];
  const emergencies = useEmergencies(vehicles.map(({ id }) => id));
  const recents = useRecentPlaces();
  const { data: allChargers } = useChargers(centre);
  const chargers = useMemo(
    () => (allChargers && centre ? nearestFirst(allChargers, centre).slice(0, CHARGERS_DRAWN) : []),
    [allChargers, centre],
  ).map((charger) => ({
    charger,
    choose: () => onChoose(chargerDestination(charger)),
  }));

  return (
    <>
      <Section title={t("navigation.choose.alerts")}>
        {emergencies.map((alert) => {
          const point = pointOf(alert);
          const name = `${titleOf(alert, format)} · ${alert.vehicleName}`;
          return (
            point && (
              <PlaceRow
                key={alert.id}
                {...lookOf(alert)}
                title={titleOf(alert, format)}
                detail={`${circumstancesOf(alert, format)}\n${alert.vehicleName}`}
                point={point}
                near={near}
                onPress={() => onChoose({ ...point, name }, alert.vehicleId)}
              />
            )
          );
        })}
      </Section>
      {centre && (
        <View style={{ gap: 6 }}>
          <MapPane
            {...marks}
            interactive
            label={t("navigation.choose.map")}
            camera={{ follow: centre, spanM: 1800 }}
            markers={chargers.map(({ charger, choose }) => chargerMark(charger, choose))}
            onLongPress={onChoose}
            style={{ height: 220 }}
          />
          <Text kind="caption" tone="muted" centred>
            {t("navigation.choose.hold")}
          </Text>
        </View>
      )}
      <Section title={t("navigation.choose.recent")}>
        {recents.map((place) => (
          <PlaceRow
            key={format.coordinates(place)}
            glyph={RecentIcon}
            tone="muted"
            title={place.name ?? format.coordinates(place)}
            point={place}
            near={near}
            onPress={() => onChoose(place)}
            testID="recent-place"
          />
        ))}
      </Section>
      <Section title={t("navigation.choose.chargers")}>
        {chargers.slice(0, CHARGERS_LISTED).map(({ charger, choose }) => (
          <ChargerRow key={charger.id} charger={charger} near={near} onPress={choose} />
        ))}
      </Section>
      <Section title={t("navigation.choose.vehicles")}>
        {vehicles.map(({ id, nickname, state }) => {
          const point = pointOf(state);
          return (
            point && (
              <PlaceRow
                key={id}
                glyph={VehicleIcon}
                title={nickname}
                detail={t("navigation.choose.fromPhone")}
                point={point}
                near={null}
                onPress={() => onChoose({ ...point, name: nickname }, id)}
                testID="find-vehicle"
              />
            )
          );
        })}
      </Section>
    </>
  );
}
