import type { Vehicle } from "@svr/domain/vehicles";
import i18next from "i18next";

/** For someone who is about to give up a vehicle that they could not make safe afterwards. */
export function leftOpenWarning({ nickname: vehicle, state }: Vehicle): string | null {
  if (state.engineState === "running") return i18next.t("settings.left.running", { vehicle });
  return state.locked === false ? i18next.t("settings.left.unlocked", { vehicle }) : null;
}
