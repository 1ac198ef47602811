import ChevronIcon from "@material-symbols/svg-400/rounded/chevron_right.svg";
import NoFixIcon from "@material-symbols/svg-400/rounded/location_off.svg";
import { useNavigation } from "@react-navigation/native";
import type { Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Linking, Platform, Pressable, StyleSheet, View } from "react-native";
import { Icon } from "components/Icon";
import { MapPane } from "components/LaterMapPane";
import { PillButton } from "components/PillButton";
import { Row } from "components/Row";
import { Text } from "components/Text";
import { usePositionAge, type Presence } from "utils/ages";
import { useFormat } from "utils/format";
import { pointOf } from "utils/goal";
import { isRough } from "utils/readings";
import { CORNER, GAP, GUTTER, PRESSED_OPACITY, usePalette } from "utils/theme";
import type { PhonePosition } from "utils/usePhonePosition";

interface Props {
  vehicle: Vehicle;
  presence: Presence;
  phone: PhonePosition;
  awayM: number | null;
}

// A good fix's circle just shows around the pin, and a rough one's nearly fills the map.
const LEAST_SPAN_M = 16;
const SPAN_PER_ACCURACY = 2.3;

/** The mini map, and how far away the vehicle is. */
export function MiniMap({ vehicle, presence, phone, awayM }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const { card, line } = usePalette();
  const point = pointOf(vehicle.state);
  const { accuracyM } = vehicle.state;
  const age = usePositionAge(vehicle.state, presence);
  if (!point) {
    return (
      <Row
        glyph={NoFixIcon}
        tone="muted"
        title={t("dashboard.where.none")}
        detail={t("dashboard.where.noneWhy")}
      />
    );
  }

  const refusal = (phone.access === "denied" || phone.access === "approximate") && phone.access;
  const notes = [
    age && t("dashboard.where.lastKnown", { age }),
    isRough(accuracyM) && t("map.lowAccuracy"),
    accuracyM !== null && `±${format.distance(accuracyM)}`,
    phone.isStandIn && t("dashboard.where.fromStandIn"),
    refusal && t(`dashboard.where.${refusal}`),
  ];
  return (
    <View style={[styles.card, { backgroundColor: card }]}>
      <Pressable
        role="button"
        accessibilityHint={t("dashboard.where.liveMap")}
        onPress={() => navigation.navigate("LiveMap", { vehicleId: vehicle.id })}
        style={({ pressed }) => pressed && { opacity: PRESSED_OPACITY }}
        testID="open-live-map"
      >
        <MapPane
          label={t("dashboard.where.liveMap")}
          camera={{
            follow: point,
            spanM: Math.max(LEAST_SPAN_M, SPAN_PER_ACCURACY * (accuracyM ?? 0)),
          }}
          pin={{ point, accuracyM, isOld: age !== null }}
          style={styles.map}
          testID="mini-map"
        />
        <View style={[styles.caption, { borderColor: line }]}>
          <View style={styles.words}>
            <Text kind="strong" testID="distance">
              {awayM === null
                ? t("dashboard.where.liveMap")
                : t("dashboard.where.away", { distance: format.distance(awayM) })}
            </Text>
            <Text
              kind="caption"
              tone={age || isRough(accuracyM) ? "warning" : "muted"}
              testID="accuracy"
            >
              {notes.filter(Boolean).join(" · ")}
            </Text>
          </View>
          <Icon glyph={ChevronIcon} tone="muted" />
        </View>
      </Pressable>
      {(phone.access === "unasked" || phone.access === "off") && (
        <PillButton
          look="link"
          label={t("dashboard.where.ask")}
          onPress={phone.ask}
          style={styles.ask}
          testID="ask-location"
        />
      )}
      {refusal && Platform.OS !== "web" && (
        <PillButton
          look="link"
          label={t("common.openSettings")}
          onPress={() => Linking.openSettings()}
          style={styles.ask}
          testID="location-settings"
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: CORNER, overflow: "hidden" },
  map: { height: 148, borderRadius: 0 },
  caption: {
    borderTopWidth: 1,
    flexDirection: "row",
    alignItems: "center",
    paddingHorizontal: GUTTER,
    paddingVertical: GAP,
  },
  words: { flex: 1, gap: 2 },
  ask: {
    justifyContent: "flex-start",
    paddingHorizontal: GUTTER,
    marginTop: -GAP,
    marginBottom: 4,
    paddingVertical: 8,
  },
});
