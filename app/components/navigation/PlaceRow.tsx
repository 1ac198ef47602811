import { plugFit } from "@svr/domain/chargers";
import { distanceM, type Point } from "@svr/domain/geo";
import type { Charger } from "@svr/domain/places";
import ChargerIcon from "@material-symbols/svg-400/rounded/ev_station.svg";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Row, type RowProps } from "components/Row";
import { useFormat } from "utils/format";
import { chargerName } from "./marks";

interface Props extends Pick<RowProps, "title" | "glyph" | "tone" | "testID"> {
  detail?: string | null;
  point: Point;
  /** Where its distance is measured from. */
  near: Point | null;
  onPress: () => void;
}

export function PlaceRow({ point, near, detail, ...row }: Props): ReactNode {
  const format = useFormat();
  const facts = [near && format.distance(distanceM(near, point)), detail].filter(Boolean);
  return <Row testID="place" detail={facts.join(" · ") || undefined} {...row} />;
}

/** OpenStreetMap writes `type2_combo`. */
const socketName = (socket: string): string =>
  socket.replace(/_|(?<=[a-z])(?=\d)/g, " ").replace(/^./, (first) => first.toUpperCase());

export function ChargerRow({
  charger,
  ...row
}: Pick<Props, "near" | "onPress"> & { charger: Charger }): ReactNode {
  const { t } = useTranslation();
  const sockets = charger.sockets.map(socketName).join(", ");
  return (
    <PlaceRow
      {...row}
      glyph={ChargerIcon}
      tone="info"
      title={chargerName(charger)}
      detail={t(`places.plugs.${plugFit(charger)}`, { sockets })}
      point={charger}
      testID="charger"
    />
  );
}
