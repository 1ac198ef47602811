import CallIcon from "@material-symbols/svg-400/rounded/call.svg";
import DoneIcon from "@material-symbols/svg-400/rounded/check_circle.svg";
import type { Alert } from "@svr/domain/alerts";
import { emergencyNumber } from "@svr/domain/alerts/emergency";
import { useMutation } from "@tanstack/react-query";
import { openURL } from "expo-linking";
import { useLocales } from "expo-localization";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { resolveAlert } from "api/alerts";
import { Banner } from "components/Banner";
import { PillButton } from "components/PillButton";
import { toast } from "components/toast";
import { useFormat } from "utils/format";
import { AlertMap } from "./AlertMap";
import { AlertSummary } from "./AlertSummary";
import { LockButton } from "./LockButton";
import { NavigateButton } from "./NavigateButton";

interface Props {
  alert: Alert;
  /** Called as the user leaves for another screen. */
  onLeave?: () => void;
}

/** Alert detail: what happened where, and what to do about it. */
export function AlertPanel({ alert, onLeave }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const number = emergencyNumber(useLocales()[0].regionCode, alert.type);
  const resolving = useMutation({
    mutationFn: () => resolveAlert(alert.id),
    onError: toast.failed,
  });
  const { resolvedAt } = alert;

  return (
    <>
      <AlertSummary alert={alert} />
      <AlertMap alert={alert} />
      <LockButton alert={alert} onLeave={onLeave} />
      <NavigateButton alert={alert} onLeave={onLeave} />
      <PillButton
        look="outlined"
        danger
        glyph={CallIcon}
        label={t("alerts.call", { number })}
        onPress={() =>
          openURL(`tel:${number}`).catch(() => toast.warn(t("alerts.dial", { number })))
        }
        testID="call-emergency"
      />
      {resolvedAt ? (
        <Banner
          tone="accent"
          glyph={DoneIcon}
          title={t("alerts.resolvedAt", { time: format.moment(resolvedAt) })}
          testID="resolved"
        />
      ) : (
        <PillButton
          look="link"
          label={t("alerts.resolve")}
          busy={resolving.isPending}
          onPress={resolving.mutate}
          testID="resolve"
        />
      )}
    </>
  );
}
