import { isWorthNotifying, type Alert } from "@svr/domain/alerts";
import { useEffect, useEffectEvent, useState } from "react";
import { useTranslation } from "react-i18next";
import { Platform } from "react-native";
import { storeAlert } from "api/alerts";
import { useServerEvent } from "api/events";
import { pushChannel } from "api/pushChannel";
import { serverNow } from "api/serverTime";
import { accountStore } from "api/session";
import { toast } from "components/toast";
import { useFormat } from "utils/format";
import { onNotificationTap, prepareNotifications } from "utils/notifications";
import { askForNotifications } from "utils/permissions";
import {
  isAlertOnScreen,
  lockFromAlert,
  navigateToAlert,
  openAlert,
  type AlertLead,
} from "./actions";
import { startBackgroundCheck, stopBackgroundCheck } from "./backgroundCheck";
import { circumstancesOf, titleOf } from "./describe";
import { forgetNotifications, notifyOnce, topicOf, withdrawNotification } from "./notify";

const TAPS = { open: openAlert, navigate: navigateToAlert, lock: lockFromAlert };

function useSystemSetUp(): void {
  const { t } = useTranslation();
  useEffect(() => {
    const labels = t("alerts.system", { returnObjects: true });
    // A browser asks only after a tap, so there the banner does it.
    void prepareNotifications(labels).then(() =>
      Platform.OS === "web" ? undefined : askForNotifications(),
    );
  }, [t]);

  useEffect(
    () =>
      onNotificationTap(({ action, data }) => {
        if (data.alert) TAPS[action](data.alert as AlertLead);
      }),
    [],
  );
}

/** Notifies each alert. Gives those that call for action and that the system did not show. */
export function useAlertNotifications(): { unshown: Alert[]; dismiss(alert: Alert): void } {
  const format = useFormat();
  const [unshown, setUnshown] = useState<Alert[]>([]);
  const keep = (isKept: (alert: Alert) => boolean) => setUnshown((all) => all.filter(isKept));
  const dismiss = ({ id }: Alert) => keep((alert) => alert.id !== id);

  const take = useEffectEvent(async (alert: Alert) => {
    storeAlert(alert);
    if (alert.status === "resolved") {
      dismiss(alert);
      await withdrawNotification(topicOf(alert), alert.id);
    }
    if (!isWorthNotifying(alert, serverNow()) || isAlertOnScreen(alert)) return;
    if (await notifyOnce(alert).catch(() => false)) return;

    if (alert.severity === "critical" || alert.type === "left_open") {
      setUnshown((all) => [...all.filter((one) => topicOf(one) !== topicOf(alert)), alert]);
    } else {
      toast.warn(
        titleOf(alert, format),
        `${alert.vehicleName} · ${circumstancesOf(alert, format)}`,
      );
    }
  });

  useSystemSetUp();
  useServerEvent("access", ({ vehicleId, ended }) => {
    if (ended) keep((alert) => alert.vehicleId !== vehicleId);
  });
  useEffect(() => {
    const token = accountStore.get()?.token;
    if (token) pushChannel.register(token);
    void startBackgroundCheck();
    const stop = pushChannel.onMessage((alert) => void take(alert));
    return () => {
      stop();
      // Android also unmounts an app that is merely left, and its alerts must outlive that.
      if (accountStore.get()?.token === token) return;
      void forgetNotifications();
      if (!accountStore.get()) void stopBackgroundCheck();
    };
  }, []);

  return { unshown, dismiss };
}
