import type { Vehicle, VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Figure } from "components/Figures";
import { PresenceLine } from "components/PresenceLine";
import { useOwnAge, type Presence } from "utils/ages";
import { UNKNOWN, useFormat } from "utils/format";
import { GAP, type Palette } from "utils/theme";
import { Charge } from "./Charge";

interface WordProps {
  name: "power" | "engine" | "lock";
  value: string | null;
  at: string | null;
  tone: keyof Palette;
  state: VehicleState;
  presence: Presence;
}

function StateWord({ name, value, at, tone, state, presence }: WordProps): ReactNode {
  const { t } = useTranslation();
  const age = useOwnAge(at, state);
  return (
    <Figure
      isWord
      caption={t(`dashboard.${name}.caption`)}
      value={value ?? UNKNOWN}
      note={age ?? undefined}
      tone={presence === "live" && !age ? tone : "muted"}
      testID={`${name}-state`}
    />
  );
}

/** The vehicle at a glance. What is not live is grey. */
export function Status({ vehicle, presence }: { vehicle: Vehicle; presence: Presence }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { state } = vehicle;
  const { powerState, engineState, locked, reportedAt, speedKmh } = state;
  const isRunning = engineState === "running";
  const isSpeedOld = useOwnAge(state.speedAt, state) !== null;
  const lock = locked === null ? null : t(`dashboard.lock.${locked ? "locked" : "unlocked"}`);
  const whileLive = [
    t("dashboard.presence.live"),
    reportedAt && t("dashboard.lastReport", { time: format.moment(reportedAt) }),
    isRunning && speedKmh !== null && !isSpeedOld && format.speed(speedKmh),
  ];
  const shared = { state, presence };

  return (
    <View style={styles.status}>
      <Charge vehicle={vehicle} isLive={presence === "live"} />
      <View style={styles.figures}>
        <StateWord
          name="power"
          value={powerState && t(`dashboard.power.${powerState}`)}
          at={state.engineAt}
          tone={powerState === "on" || powerState === "charging" ? "accent" : "ink"}
          {...shared}
        />
        <StateWord
          name="engine"
          value={engineState && t(`dashboard.engine.${engineState}`)}
          at={state.engineAt}
          tone={isRunning ? "accent" : "ink"}
          {...shared}
        />
        <StateWord
          name="lock"
          value={lock}
          at={state.lockedAt}
          tone={locked === false ? "warning" : "ink"}
          {...shared}
        />
      </View>
      <PresenceLine
        whileLive={whileLive.filter(Boolean).join(" · ")}
        testID="last-report"
        {...shared}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  status: { gap: GAP, paddingHorizontal: 4, paddingBottom: 4 },
  figures: { flexDirection: "row", flexWrap: "wrap", columnGap: 8, marginTop: 4 },
});
