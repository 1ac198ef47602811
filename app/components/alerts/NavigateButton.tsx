import NavigateIcon from "@material-symbols/svg-400/rounded/navigation-fill.svg";
import type { Alert } from "@svr/domain/alerts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { PillButton } from "components/PillButton";
import { pointOf } from "utils/goal";
import { navigateToAlert } from "./actions";
import { asksForLock } from "./LockButton";
import { useFollowedVehicle } from "./useFollowedVehicle";

interface Props {
  alert: Alert;
  onLeave?: () => void;
}

export function NavigateButton({ alert, onLeave }: Props): ReactNode {
  const { t } = useTranslation();
  const point = useFollowedVehicle(alert)?.point ?? pointOf(alert);
  if (!point) return null;
  return (
    <PillButton
      look={asksForLock(alert) ? "outlined" : "solid"}
      glyph={NavigateIcon}
      label={t("alerts.navigate")}
      onPress={() => {
        onLeave?.();
        navigateToAlert({ ...alert, ...point });
      }}
      testID="navigate-to-alert"
    />
  );
}
