import type { Alert } from "@svr/domain/alerts";
import { distanceM, type Point } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { isOnline } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useOnServerClock } from "api/serverTime";
import { Banner } from "components/Banner";
import { MapPane } from "components/LaterMapPane";
import { Row } from "components/Row";
import { useFormat } from "utils/format";
import { pointOf } from "utils/goal";
import { lookOf } from "./describe";
import { useFollowedVehicle, type Position } from "./useFollowedVehicle";

/** Two fixes of a vehicle that stands still can be this far apart. */
const SAME_PLACE_M = 50;

function PositionNow({ position, began }: { position: Position; began: Point | null }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const age = useOnServerClock((now) => format.duration(Math.max(0, now - position.at) / SECOND));
  const ageLine = t("alerts.nowAge", { age });
  if (!began) return <Row title={ageLine} testID="position-now" />;
  const metres = distanceM(began, position.point);
  const isThere = metres <= Math.max(SAME_PLACE_M, position.accuracyM ?? 0);
  const title = isThere
    ? t("alerts.nowThere")
    : t("alerts.nowAway", { distance: format.distance(metres) });
  return <Row title={title} detail={ageLine} testID="position-now" />;
}

function PositionThen({ alert: { createdAt, positionAt } }: { alert: Alert }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const ageS = (Date.parse(createdAt) - Date.parse(positionAt ?? createdAt)) / SECOND;
  if (ageS === 0) return null;
  const age = format.duration(Math.abs(ageS));
  const title = t(ageS > 0 ? "alerts.positionBefore" : "alerts.positionAfter", { age });
  return <Banner title={title} testID="position-age" />;
}

/** Where it began, and where the vehicle is now if the alert leads to it. */
export function AlertMap({ alert }: { alert: Alert }): ReactNode {
  const { t } = useTranslation();
  const began = pointOf(alert);
  const position = useFollowedVehicle(alert);
  const isOld = useOnServerClock((now) => !isOnline(position?.at ?? null, now));
  const centre = position?.point ?? began;
  if (!centre) return <Banner tone="info" title={t("alerts.noPosition")} testID="no-position" />;

  const hasMoved = began && distanceM(began, centre) > SAME_PLACE_M;
  return (
    <>
      {position ? (
        <PositionNow position={position} began={began} />
      ) : (
        <PositionThen alert={alert} />
      )}
      <MapPane
        label={t("alerts.map")}
        camera={hasMoved ? { fit: [began, centre] } : { follow: centre }}
        pin={position && { ...position, isOld }}
        markers={
          began ? [{ id: "alert", point: began, label: t("alerts.map"), ...lookOf(alert) }] : []
        }
        style={{ flexGrow: 1, minHeight: 160 }}
      />
    </>
  );
}
