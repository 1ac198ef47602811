import LockedIcon from "@material-symbols/svg-400/rounded/lock-fill.svg";
import UnlockedIcon from "@material-symbols/svg-400/rounded/lock_open_right-fill.svg";
import type { Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";
import { useOwnAge, usePresence } from "utils/ages";
import { useFormat } from "utils/format";
import { ignoreSecondTap } from "utils/intent";
import { isBatteryLow } from "utils/readings";
import { CORNER, GUTTER, PRESSED_OPACITY, useIsCramped, usePalette } from "utils/theme";
import { CommandNote } from "./CommandNote";
import { Icon } from "./Icon";
import { PresenceLine } from "./PresenceLine";
import { Scooter } from "./Scooter";
import { Text } from "./Text";

interface Props {
  vehicle: Vehicle;
  /** False while the state comes from the cache alone. */
  isReachable: boolean;
  onPress: () => void;
}

export function VehicleCard({ vehicle, isReachable, onPress }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { card } = usePalette();
  const { state } = vehicle;
  const { batteryPct, locked, engineState } = state;
  const presence = usePresence(state, isReachable);
  const isLive = presence === "live";
  const batteryAge = useOwnAge(state.batteryAt, state);
  const lockAge = useOwnAge(state.lockedAt, state);
  const isLow = isBatteryLow(vehicle);
  const isCramped = useIsCramped();
  const lockTone = locked ? "muted" : "warning";

  return (
    <Pressable
      role="button"
      onPress={() => {
        ignoreSecondTap();
        onPress();
      }}
      testID={`vehicle-${vehicle.id}`}
      style={({ pressed }) => [
        styles.card,
        { backgroundColor: card },
        pressed && { opacity: PRESSED_OPACITY },
      ]}
    >
      <View style={styles.words}>
        <Text kind="heading">{vehicle.nickname}</Text>
        {batteryPct !== null && (
          <Text kind="title" tone={isLow ? "danger" : isLive && !batteryAge ? "ink" : "muted"}>
            {format.percent(batteryPct)}
            {batteryAge && <Text kind="caption" tone="muted">{` ${batteryAge}`}</Text>}
          </Text>
        )}
        <View style={styles.facts}>
          <PresenceLine
            state={state}
            presence={presence}
            whileLive={t("garage.online")}
            testID="presence"
          />
          {locked !== null && (
            <View style={styles.fact}>
              <Icon glyph={locked ? LockedIcon : UnlockedIcon} size={15} tone={lockTone} />
              <Text kind="caption" tone={lockTone}>
                {t(locked ? "dashboard.lock.locked" : "dashboard.lock.unlocked")}
                {lockAge && ` (${lockAge})`}
              </Text>
            </View>
          )}
          {vehicle.role === "guest" && (
            <Text kind="caption" tone="info">
              {t("garage.borrowed")}
            </Text>
          )}
        </View>
        <CommandNote state={state} />
      </View>
      {!isCramped && (
        <Scooter width={116} isAsleep={!isLive} isLit={isLive && engineState === "running"} />
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  card: {
    padding: GUTTER,
    borderRadius: CORNER,
    flexDirection: "row",
    alignItems: "center",
    gap: 8,
  },
  words: { flex: 1, gap: 4 },
  facts: { flexDirection: "row", flexWrap: "wrap", columnGap: 12, rowGap: 2 },
  fact: { flexDirection: "row", alignItems: "center", gap: 5 },
});
