import type { Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Bar } from "react-native-progress";
import { Scooter } from "components/Scooter";
import { Text } from "components/Text";
import { useOwnAge } from "utils/ages";
import { UNKNOWN, useFormat } from "utils/format";
import { isBatteryLow } from "utils/readings";
import { GAP, useIsCramped, usePalette } from "utils/theme";

/** The battery and the range. They turn grey when the figures are not live. */
export function Charge({ vehicle, isLive }: { vehicle: Vehicle; isLive: boolean }): ReactNode {
  const { t } = useTranslation();
  const palette = usePalette();
  const format = useFormat();
  const isCramped = useIsCramped();
  const { batteryPct, rangeKm, rangeEstimated, engineState } = vehicle.state;
  const isLow = isBatteryLow(vehicle);
  const age = useOwnAge(vehicle.state.batteryAt, vehicle.state);
  const isFresh = isLive && !age;
  const ink = isFresh ? "ink" : "muted";
  const range = (
    <Text tone="muted" testID="range">
      <Text kind="heading" tone={ink}>
        {rangeKm === null ? UNKNOWN : format.km(rangeKm)}
      </Text>{" "}
      {t(rangeEstimated ? "dashboard.rangeEstimated" : "dashboard.range")}
    </Text>
  );

  return (
    <View>
      <View style={styles.hero}>
        <View accessible style={styles.words}>
          <Text kind="overline" tone="muted">
            {t(isLow ? "dashboard.batteryLow" : "dashboard.battery")}
            {age && ` · ${age}`}
          </Text>
          <Text
            kind="display"
            tone={isLow ? "danger" : ink}
            maxFontSizeMultiplier={1}
            style={styles.percent}
            testID="battery"
          >
            {batteryPct === null ? UNKNOWN : format.percent(batteryPct)}
          </Text>
          {!isCramped && range}
        </View>
        <Scooter
          width={isCramped ? 104 : 164}
          isAsleep={!isLive}
          isLit={isLive && engineState === "running"}
        />
      </View>
      {isCramped && range}
      <View aria-hidden style={styles.gauge}>
        <Bar
          progress={(batteryPct ?? 0) / 100}
          width={null}
          animated={false}
          height={16}
          borderRadius={8}
          borderWidth={0}
          color={isLow ? palette.danger : isFresh ? palette.vivid : palette.outline}
          unfilledColor={palette.line}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  hero: { flexDirection: "row", alignItems: "center" },
  words: { flex: 1 },
  percent: { fontSize: 48, lineHeight: 58, letterSpacing: -1 },
  gauge: { marginTop: GAP },
});
