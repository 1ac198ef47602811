import LockIcon from "@material-symbols/svg-400/rounded/lock.svg";
import type { Alert } from "@svr/domain/alerts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useCommandUnderway } from "api/useAttempts";
import { useVehicle } from "api/vehicles";
import { PillButton } from "components/PillButton";
import { lockFromAlert } from "./actions";

export const asksForLock = ({ type, status }: Alert): boolean =>
  type === "left_open" && status === "open";

interface Props {
  alert: Alert;
  onLeave?: () => void;
}

export function LockButton({ alert, onLeave }: Props): ReactNode {
  const { t } = useTranslation();
  const underway = useCommandUnderway(alert.vehicleId);
  const vehicle = useVehicle(asksForLock(alert) ? alert.vehicleId : undefined).data;
  if (!asksForLock(alert) || vehicle?.permissions.unlock === false) return null;
  const switchesOff = vehicle?.state.engineState === "running" && vehicle.permissions.ignition;
  return (
    <PillButton
      glyph={LockIcon}
      label={t(switchesOff ? "alerts.switchOffAndLock" : "alerts.system.lock")}
      busy={underway !== null}
      onPress={() => {
        onLeave?.();
        lockFromAlert(alert, { switchesOff });
      }}
      testID="lock-from-alert"
    />
  );
}
