import type { VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useAge, type Presence } from "utils/ages";
import { usePalette } from "utils/theme";
import { Text } from "./Text";

interface Props {
  state: VehicleState;
  presence: Presence;
  whileLive: string;
  testID: string;
}

/** The online dot, and how long ago the vehicle was heard from unless it is live. */
export function PresenceLine({ state, presence, whileLive, testID }: Props): ReactNode {
  const { t } = useTranslation();
  const { vivid, outline } = usePalette();
  const isLive = presence === "live";
  const age = useAge(isLive ? null : state.reportedAt);
  const facts = [
    presence !== "unheard" && t(`dashboard.presence.${presence}`),
    age && t("dashboard.lastReport", { time: age }),
  ];
  // Filled or hollow, so that colour is not the only sign.
  const dot = { borderWidth: isLive ? 5 : 2, borderColor: isLive ? vivid : outline };
  return (
    <View style={styles.line}>
      <View style={[styles.dot, dot]} />
      <Text kind="caption" tone={isLive ? "muted" : "warning"} style={styles.words} testID={testID}>
        {isLive ? whileLive : facts.filter(Boolean).join(" · ")}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: 6, maxWidth: "100%" },
  dot: { width: 10, height: 10, borderRadius: 5 },
  words: { flexShrink: 1 },
});
