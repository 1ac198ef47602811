import RemoveIcon from "@material-symbols/svg-400/rounded/close.svg";
import ChargerIcon from "@material-symbols/svg-400/rounded/ev_station.svg";
import StopIcon from "@material-symbols/svg-400/rounded/location_on.svg";
import type { Destination } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { IconButton } from "components/IconButton";
import { Row } from "components/Row";
import { destinationName } from "./marks";

interface Props {
  stops: Destination[];
  onChange: (stops: Destination[]) => void;
}

/** The stops on the way, in their order. Each can be taken out. */
export function Stops({ stops, onChange }: Props): ReactNode {
  const { t } = useTranslation();
  return stops.map((stop, index) => (
    <Row
      key={index}
      glyph={stop.isCharger ? ChargerIcon : StopIcon}
      tone="info"
      title={destinationName(stop)}
      detail={t(`navigation.plan.${stop.isCharger ? "chargingStop" : "stop"}`)}
      trailing={
        <IconButton
          glyph={RemoveIcon}
          tone="muted"
          label={t("navigation.plan.remove", { name: destinationName(stop) })}
          onPress={() => onChange(stops.filter((other) => other !== stop))}
          testID="remove-stop"
        />
      }
      testID="planned-stop"
    />
  ));
}
