import ChargerIcon from "@material-symbols/svg-400/rounded/ev_station.svg";
import NoPositionIcon from "@material-symbols/svg-400/rounded/location_off.svg";
import NavigateIcon from "@material-symbols/svg-400/rounded/navigation-fill.svg";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import type { Point } from "@svr/domain/geo";
import { nearestFirst } from "@svr/domain/reach";
import type { Vehicle } from "@svr/domain/vehicles";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useChargers } from "api/places";
import { useVehicle } from "api/vehicles";
import { Inset } from "components/Inset";
import { MapPane } from "components/map/MapPane";
import { GROWING_MAP, MapColumn } from "components/navigation/MapColumn";
import { MapCredit } from "components/navigation/MapCredit";
import { chargerMark, chargerName } from "components/navigation/marks";
import { ChargerRow } from "components/navigation/PlaceRow";
import { Notice } from "components/Notice";
import { PillButton } from "components/PillButton";
import { PositionRow } from "components/PositionRow";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { SwitchRow } from "components/ToggleRows";
import type { ScreenProps } from "types";
import { usePositionAge, usePresence } from "utils/ages";
import { explain } from "utils/explain";
import { pointOf } from "utils/goal";
import { useIsCramped } from "utils/theme";
import { usePhonePosition } from "utils/usePhonePosition";

const [CHARGERS_IN_VIEW, CHARGERS_DRAWN] = [3, 40];
/** Parked, the circle of a good fix shows around the pin. Moving, the pin stays in view. */
const SPAN_M = { parked: 30, moving: 250 };

interface Props {
  vehicle: Vehicle;
  point: Point;
  isReachable: boolean;
}

function LiveMap({ vehicle, point, isReachable }: Props): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { accuracyM, engineState } = vehicle.state;
  const age = usePositionAge(vehicle.state, usePresence(vehicle.state, isReachable));
  const leastSpanM = SPAN_M[engineState === "running" ? "moving" : "parked"];
  const phone = usePhonePosition({ enabled: useIsFocused() });
  const isCramped = useIsCramped();
  const list = useChargers(point);
  const [showsChargers, setShowsChargers] = useState(false);
  const [chosenId, setChosenId] = useState<string>();

  const chargers = nearestFirst((showsChargers && list.data) || [], point).slice(0, CHARGERS_DRAWN);
  const chosen = chargers.find(({ id }) => id === chosenId) ?? chargers[0];
  const whyNone = list.data
    ? t("navigation.live.noChargers")
    : list.error
      ? explain(list.error).title
      : t("common.loading");

  return (
    <MapColumn>
      <MapPane
        interactive
        creditedBelow
        label={t("navigation.live.map", { name: vehicle.nickname })}
        camera={
          chosen
            ? { fit: [point, ...chargers.slice(0, CHARGERS_IN_VIEW)] }
            : { follow: point, spanM: Math.max(leastSpanM, 3 * (accuracyM ?? 0)) }
        }
        pin={{ point, accuracyM, isOld: age !== null }}
        markers={chargers.map((charger) => ({
          ...chargerMark(charger, () => setChosenId(charger.id)),
          tone: charger === chosen ? "info" : "muted",
        }))}
        style={[GROWING_MAP, isCramped && { minHeight: 220 }]}
      />
      {chosen ? (
        <ChargerRow
          charger={chosen}
          near={point}
          onPress={() =>
            navigation.navigate("Navigation", {
              ...pointOf(chosen),
              name: chargerName(chosen),
              vehicleId: vehicle.id,
            })
          }
        />
      ) : null}
      <PositionRow state={vehicle.state} point={point} phone={phone} age={age} />
      <SwitchRow
        glyph={ChargerIcon}
        tone={showsChargers ? "info" : "muted"}
        title={t("navigation.live.charging")}
        detail={showsChargers && !chosen ? whyNone : undefined}
        value={showsChargers}
        onChange={setShowsChargers}
        testID="nearby-charging"
      />
      <MapCredit />
    </MapColumn>
  );
}

export function LiveMapScreen({ navigation, route }: ScreenProps<"LiveMap">): ReactNode {
  const { t } = useTranslation();
  const { vehicleId } = route.params;
  const query = useVehicle(vehicleId, { poll: useIsFocused() });
  const point = pointOf(query.data?.state);
  const name = query.data?.nickname;

  const footer = point && (
    <PillButton
      glyph={NavigateIcon}
      label={t("navigation.live.navigate")}
      onPress={() =>
        navigation.navigate("Navigation", { ...point, name, targetVehicleId: vehicleId })
      }
      testID="navigate-here"
    />
  );
  return (
    <Screen layout="fill" title={name} footer={footer} testID="live-map">
      <QueryView query={query} inset>
        {(vehicle) => {
          if (point) return <LiveMap vehicle={vehicle} point={point} isReachable={!query.error} />;
          const cause = vehicle.permissions.viewLocation ? "unknown" : "withheld";
          return (
            <Inset>
              <Notice
                glyph={NoPositionIcon}
                tone="muted"
                title={t(`navigation.live.${cause}.title`)}
                detail={t(`navigation.live.${cause}.detail`)}
                testID="no-position"
              />
            </Inset>
          );
        }}
      </QueryView>
    </Screen>
  );
}
