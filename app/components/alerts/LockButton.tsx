import LockIcon from "@material-symbols/svg-400/rounded/lock.svg";
import type { Alert } from "@svr/domain/alerts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useCommandUnderway } from "api/useAttempts";
import { PillButton } from "components/PillButton";
import { lockFromAlert } from "./actions";

export const asksForLock = ({ type, status }: Alert): boolean =>
  type === "left_open" && status === "open";

export function LockButton({ alert }: { alert: Alert }): ReactNode {
  const { t } = useTranslation();
  const underway = useCommandUnderway(alert.vehicleId);
  if (!asksForLock(alert)) return null;
  return (
    <PillButton
      glyph={LockIcon}
      label={t("alerts.system.lock")}
      busy={underway !== null}
      onPress={() => void lockFromAlert(alert)}
      testID="lock-from-alert"
    />
  );
}
