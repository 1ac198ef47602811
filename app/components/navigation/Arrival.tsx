import FlagIcon from "@material-symbols/svg-400/rounded/flag-fill.svg";
import { stateText } from "@svr/domain/display/phrases";
import type { Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { MapPane } from "components/map/MapPane";
import { Notice } from "components/Notice";
import { PillButton } from "components/PillButton";
import { Screen } from "components/Screen";
import { usePhoneLanguage } from "i18n/setup";
import { usePhonePosition } from "utils/usePhonePosition";
import { GROWING_MAP, MapColumn } from "./MapColumn";
import { MapCredit } from "./MapCredit";
import { destinationMark, destinationName, endOf } from "./marks";
import { useSteps } from "./useSteps";
import { WalkLeft } from "./WalkLeft";

export function Arrival({ trip: { to, walk } }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const { back } = useSteps();
  const title = stateText("arrived", usePhoneLanguage());
  const { fix, isStandIn } = usePhonePosition({ enabled: walk !== null });
  const done = <PillButton label={t("navigation.done")} onPress={back} testID="done" />;
  if (!walk) {
    return (
      <Screen footer={done}>
        <Notice glyph={FlagIcon} title={title} detail={to.name} testID="arrival" />
      </Screen>
    );
  }

  const roadEnd = endOf(to, { ...walk, metres: -walk.metres });
  return (
    <Screen layout="fill" title={destinationName(to)} footer={done} testID="arrival">
      <MapColumn>
        <WalkLeft walk={walk} hasArrived />
        <MapPane
          interactive
          creditedBelow
          label={t("navigation.routeMap")}
          camera={{ fit: [roadEnd, to] }}
          lines={[{ id: "walk", points: [roadEnd, to], dashed: true }]}
          markers={[destinationMark(to)]}
          heading={{ point: fix && !isStandIn ? fix : roadEnd, degrees: null }}
          style={GROWING_MAP}
        />
        <MapCredit />
      </MapColumn>
    </Screen>
  );
}
