import PlanIcon from "@material-symbols/svg-400/rounded/add_location_alt.svg";
import StopIcon from "@material-symbols/svg-400/rounded/close.svg";
import { roundedText } from "@svr/domain/display/phrases";
import { SECOND } from "@svr/domain/time";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { serverNow } from "api/serverTime";
import { IconButton } from "components/IconButton";
import { Text } from "components/Text";
import { useFormat } from "utils/format";
import { inWholeMinutes, useGuidanceView } from "utils/guidance";
import { GAP } from "utils/theme";

const BUTTON = 56;

interface Props {
  onPlan: () => void;
  onStop: () => void;
}

/** The trip's buttons, beside the time, the distance and the hour of arrival while those are known. */
export function TripBar({ onPlan, onStop }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const view = useGuidanceView();
  const distance =
    view.state === "guiding" && view.remaining && roundedText(view.remaining, view.frame.language);
  const seconds = view.state === "guiding" ? view.frame.remainingS : null;
  const arrival = seconds !== null && format.time(serverNow() + seconds * SECOND);

  // The buttons keep their places whatever is known, so that a gloved thumb finds them blind.
  return (
    <View style={styles.bar}>
      <View accessible style={styles.grow} testID="remaining">
        {seconds !== null && <Text kind="title">{format.duration(inWholeMinutes(seconds))}</Text>}
        {distance && <Text tone="muted">{arrival ? `${distance} · ${arrival}` : distance}</Text>}
      </View>
      <IconButton
        glyph={PlanIcon}
        size={BUTTON}
        ground="card"
        label={t("navigation.plan.open")}
        onPress={onPlan}
        testID="open-plan"
      />
      <IconButton
        glyph={StopIcon}
        size={BUTTON}
        ground="danger"
        tone="onFill"
        label={t("navigation.stop.action")}
        onPress={onStop}
        testID="stop-trip"
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", alignItems: "center", gap: GAP },
  grow: { flex: 1 },
});
