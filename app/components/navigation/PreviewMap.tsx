import type { Point } from "@svr/domain/geo";
import type { Destination, RoutePreview } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { MapPane } from "components/map/MapPane";
import type { MapLine } from "components/map/types";
import { GROWING_MAP } from "./MapColumn";
import { destinationMark, stopMark } from "./marks";

interface Props {
  from: Point | null;
  isFromPhone: boolean;
  stops: Destination[];
  to: Destination;
  /** Null when there is no route, and undefined while that is open. */
  preview: RoutePreview | null | undefined;
}

/** The whole route. What no road covers is a dashed straight line. */
export function PreviewMap({ from, isFromPhone, stops, to, preview }: Props): ReactNode {
  const { t } = useTranslation();
  const road = preview?.route?.line ?? (from ? [from] : []);
  const lines: MapLine[] = preview?.route ? [{ id: "route", points: road }] : [];
  const roadEnd = road.at(-1);
  if (roadEnd && (preview === null || preview?.walk)) {
    lines.push({ id: "beeline", points: [roadEnd, to], dashed: true });
  }
  return (
    <MapPane
      interactive
      creditedBelow
      label={t("navigation.routeMap")}
      camera={{ fit: [...road, to] }}
      lines={lines}
      markers={[...stops.map(stopMark), destinationMark(to)]}
      pin={from && !isFromPhone ? { point: from, accuracyM: null } : null}
      heading={from && isFromPhone ? { point: from, degrees: null } : null}
      style={GROWING_MAP}
    />
  );
}
