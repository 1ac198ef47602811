import LowAccuracyIcon from "@material-symbols/svg-400/rounded/location_searching.svg";
import VehicleIcon from "@material-symbols/svg-400/rounded/moped.svg";
import { distanceM, type Point } from "@svr/domain/geo";
import type { VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Row } from "components/Row";
import { useFormat } from "utils/format";
import { isRough } from "utils/readings";
import type { PhonePosition } from "utils/usePhonePosition";

interface Props {
  state: VehicleState;
  point: Point;
  phone: PhonePosition;
  /** Null while the position is live. */
  age: string | null;
}

/** How far the pin can be trusted: its age and its accuracy. */
export function PositionRow({ state, point, phone, age }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { accuracyM, positionAt } = state;
  const isLow = isRough(accuracyM);
  const facts = [
    age,
    age && isLow && t("map.lowAccuracy"),
    accuracyM !== null && `±${format.distance(accuracyM)}`,
    positionAt && format.moment(positionAt),
  ];
  const away =
    phone.fix &&
    t(`navigation.live.${phone.isStandIn ? "fromStandIn" : "fromYou"}`, {
      distance: format.distance(distanceM(phone.fix, point)),
    });
  return (
    <Row
      glyph={isLow ? LowAccuracyIcon : VehicleIcon}
      tone={isLow || age ? "warning" : "accent"}
      title={t(
        age ? "navigation.live.offline" : isLow ? "map.lowAccuracy" : "navigation.live.online",
      )}
      detail={[facts.filter(Boolean).join(" · "), away].filter(Boolean).join("\n")}
      testID="position-row"
    />
  );
}
