import CalmIcon from "@material-symbols/svg-400/rounded/verified_user.svg";
import { alertTypeSchema, type Alert, type AlertType } from "@svr/domain/alerts";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useAlerts, type AlertFilter } from "api/alerts";
import { AlertRow } from "components/alerts/AlertRow";
import { AlertSheet } from "components/alerts/AlertSheet";
import { wordsFor } from "components/alerts/describe";
import { FilterChips } from "components/FilterChips";
import { Notice } from "components/Notice";
import { PagedList } from "components/PagedList";
import { Screen } from "components/Screen";
import type { ScreenProps } from "types";

type Showing = "all" | "open" | AlertType;
const SHOWINGS: Showing[] = ["all", "open", ...alertTypeSchema.options];

function filterFor(showing: Showing): AlertFilter {
  if (showing === "all") return {};
  return showing === "open" ? { status: "open" } : { type: showing };
}

export function AlertsScreen({ route }: ScreenProps<"Alerts">): ReactNode {
  const { t } = useTranslation();
  const [showing, setShowing] = useState<Showing>("all");
  const [opened, setOpened] = useState<Alert | null>(null);
  const query = useAlerts(route.params.vehicleId, filterFor(showing));
  const emptiness = showing === "all" ? "empty" : "noMatch";
  const canFilter = showing !== "all" || query.data?.length !== 0;
  const labelOf = (type: Showing) =>
    type === "all" || type === "open" ? t(`alerts.showing.${type}`) : wordsFor({ type }).name;

  return (
    <Screen title={t("alerts.title")} layout="fill" testID="alerts">
      {canFilter && (
        <FilterChips
          wraps
          label={t("alerts.filter")}
          options={SHOWINGS.map((value) => ({ value, label: labelOf(value) }))}
          value={showing}
          onChange={setShowing}
          testID="alert-filter"
        />
      )}
      <PagedList
        query={query}
        renderItem={(alert) => <AlertRow alert={alert} onPress={() => setOpened(alert)} />}
        empty={
          <Notice
            glyph={CalmIcon}
            title={t(`alerts.${emptiness}.title`)}
            detail={t(`alerts.${emptiness}.detail`)}
            testID="no-alerts"
          />
        }
      />
      {opened && <AlertSheet listed={opened} onClose={() => setOpened(null)} />}
    </Screen>
  );
}
