import type { AccessEvent } from "@svr/domain/events";
import { PASS_REMINDER_MS, permissionsLost } from "@svr/domain/passes";
import { useEffect, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useServerEvent } from "api/events";
import { refreshGuestPasses, useHeldPasses } from "api/passes";
import { useGarage } from "api/vehicles";
import { useFormat } from "utils/format";
import { showNotification } from "utils/notifications";
import { setReminders } from "utils/passReminders";
import { toast } from "./toast";

/** Warns the guest before a pass ends, and the owner when one has ended with the vehicle unlocked. */
export function PassWatcher(): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const held = useHeldPasses().data;
  const garage = useGarage().data;

  useEffect(() => {
    if (!held) return;
    // A pass that another takes over from ends without its guest noticing.
    const ending = held.filter(
      (pass) => permissionsLost(pass, held, Date.parse(pass.endsAt)).length > 0,
    );
    setReminders(
      ending.map(({ id, vehicleNickname, endsAt }) => ({
        passId: id,
        title: t("passes.ending.title", { vehicle: vehicleNickname }),
        body: t("passes.ending.body", { time: format.time(endsAt) }),
        at: Date.parse(endsAt) - PASS_REMINDER_MS,
      })),
    );
  }, [held, t, format]);
  useEffect(() => () => setReminders([]), []);

  async function warnOwner(vehicleId: string): Promise<void> {
    const vehicle = garage?.find(({ id }) => id === vehicleId)?.nickname;
    const title = t("passes.leftUnlocked.title", { vehicle: vehicle ?? t("passes.yourVehicle") });
    const body = t("passes.leftUnlocked.body");
    const id = `left-unlocked-${vehicleId}`;
    if (!(await showNotification({ id, title, body }).catch(() => false))) toast.warn(title, body);
  }

  useServerEvent("open", refreshGuestPasses);
  useServerEvent("access", ({ vehicleId, leftUnlocked }: AccessEvent) => {
    refreshGuestPasses();
    if (leftUnlocked) void warnOwner(vehicleId);
  });
  return null;
}
