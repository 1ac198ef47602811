import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useFormat } from "utils/format";
import { openAlert } from "./alerts/actions";
import { AlertSummary } from "./alerts/AlertSummary";
import { titleOf } from "./alerts/describe";
import { LockButton } from "./alerts/LockButton";
import { NavigateButton } from "./alerts/NavigateButton";
import { useAlertNotifications } from "./alerts/useAlertNotifications";
import { PillButton } from "./PillButton";
import { Sheet } from "./Sheet";

/** Notifies alerts on every screen. Where the system shows no notification, a sheet stands in. */
export function AlertWatcher(): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { unshown, dismiss } = useAlertNotifications();
  const alert = unshown.at(-1);
  if (!alert) return null;

  const close = () => dismiss(alert);
  // The next sheet would cover where the user is going. Garage and Dashboard still show its alert.
  const closeAll = () => unshown.forEach(dismiss);
  return (
    <Sheet key={alert.id} title={titleOf(alert, format)} onClose={close} testID="alert-push">
      <AlertSummary alert={alert} />
      <LockButton alert={alert} onLeave={closeAll} />
      <NavigateButton alert={alert} onLeave={closeAll} />
      <PillButton
        look="outlined"
        label={t("alerts.open")}
        onPress={() => {
          closeAll();
          openAlert(alert);
        }}
        testID="open-alert"
      />
      <PillButton look="link" label={t("common.close")} onPress={close} testID="close-alert" />
    </Sheet>
  );
}
