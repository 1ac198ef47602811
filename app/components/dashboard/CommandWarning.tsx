import OfflineIcon from "@material-symbols/svg-400/rounded/signal_disconnected.svg";
import type { VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useAttempts } from "api/useAttempts";
import { Banner } from "components/Banner";
import { explainAttempt } from "utils/explain";
import { useFormat } from "utils/format";
import { useTrouble } from "./useTrouble";

/** At most one warning under the buttons: why a command did not, or may not, get through. */
export function CommandWarning({ state }: { state: VehicleState }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const attempts = useAttempts(state.vehicleId);
  const trouble = useTrouble(attempts, state);

  if (!state.online) {
    return (
      <Banner
        glyph={OfflineIcon}
        title={
          state.reportedAt
            ? t("dashboard.offlineSince", { time: format.moment(state.reportedAt) })
            : t("problems.titles.vehicle_offline")
        }
        detail={[trouble && `${explainAttempt(trouble).title}.`, t("dashboard.offlineWhy")]
          .join(" ")
          .trim()}
        testID="vehicle-offline"
      />
    );
  }
  if (trouble) return <Banner {...explainAttempt(trouble)} testID="command-trouble" />;
  if (state.connected || !attempts.some(({ status }) => status === "pending")) return null;
  return (
    <Banner
      glyph={OfflineIcon}
      title={t("dashboard.noConnection.title")}
      detail={t("dashboard.noConnection.detail")}
      testID="command-trouble"
    />
  );
}
