import { useNavigation } from "@react-navigation/native";
import type { Alert } from "@svr/domain/alerts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useOpenAlerts } from "api/alerts";
import { FaultBoundary } from "components/FaultBoundary";
import { Row } from "components/Row";
import { useFormat } from "utils/format";
import { openAlert } from "./actions";
import { circumstancesOf, lookOf, titleOf } from "./describe";

interface Props {
  /** Without one it shows the alerts of every vehicle, and names it. */
  vehicleId?: string;
}

const isCritical = ({ severity }: Alert): boolean => severity === "critical";

function Rows({ vehicleId }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const alerts = useOpenAlerts()
    .filter((alert) => alert.vehicleId === (vehicleId ?? alert.vehicleId))
    .filter((alert) => isCritical(alert) || !alert.muted)
    .sort((a, b) => Number(isCritical(b)) - Number(isCritical(a)));

  return alerts.map((alert) => {
    const [first, ...others] = alerts.filter((one) => one.vehicleId === alert.vehicleId);
    if (alert !== first) return null;
    const titles = [...new Set(others.map((one) => titleOf(one, format)))].join(", ");
    const detail = titles ? t("alerts.also", { titles }) : circumstancesOf(alert, format);
    return (
      <Row
        key={alert.vehicleId}
        {...lookOf(alert)}
        title={titleOf(alert, format)}
        detail={vehicleId ? detail : `${alert.vehicleName} · ${detail}`}
        onPress={() =>
          titles ? navigation.navigate("Alerts", { vehicleId: alert.vehicleId }) : openAlert(alert)
        }
        testID="unresolved-alerts"
      />
    );
  });
}

/** One row for each vehicle that has open alerts, until they are dealt with. */
export const OpenAlerts = (props: Props): ReactNode => (
  <FaultBoundary>
    <Rows {...props} />
  </FaultBoundary>
);
