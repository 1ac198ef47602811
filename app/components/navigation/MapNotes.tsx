import OfflineIcon from "@material-symbols/svg-400/rounded/cloud_off.svg";
import ChargerIcon from "@material-symbols/svg-400/rounded/ev_station.svg";
import StopIcon from "@material-symbols/svg-400/rounded/location_on.svg";
import VehicleIcon from "@material-symbols/svg-400/rounded/moped.svg";
import { MINUTE } from "@svr/domain/time";
import type { Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { serverNow } from "api/serverTime";
import { Icon, type Glyph } from "components/Icon";
import { SLIGHT_GROWTH, Text } from "components/Text";
import { useFormat } from "utils/format";
import { softOf, usePalette, type Tone } from "utils/theme";
import { destinationName } from "./marks";

interface NoteProps {
  glyph: Glyph;
  tone: Tone;
  text: string;
  testID: string;
}

function Note({ glyph, tone, text, testID }: NoteProps): ReactNode {
  return (
    <View role="status" style={[styles.note, { backgroundColor: softOf(usePalette(), tone) }]}>
      <Icon glyph={glyph} tone={tone} size={18} />
      <Text
        kind="caption"
        maxFontSizeMultiplier={SLIGHT_GROWTH}
        style={styles.text}
        testID={testID}
      >
        {text}
      </Text>
    </View>
  );
}

/** Lies over the foot of the map: the next stop, the vehicle being followed, and who is guiding. */
export function MapNotes({ trip, isByPhone }: { trip: Trip; isByPhone: boolean }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const [stop] = trip.stops;
  const seenAt = trip.targetSeenAt;
  const isOld = seenAt !== null && serverNow() - Date.parse(seenAt) > MINUTE;
  return (
    <View style={styles.notes}>
      {stop && (
        <Note
          glyph={stop.isCharger ? ChargerIcon : StopIcon}
          tone="info"
          text={t("navigation.plan.via", { name: destinationName(stop) })}
          testID="next-stop"
        />
      )}
      {seenAt && (
        <Note
          glyph={VehicleIcon}
          tone={isOld ? "warning" : "info"}
          text={t(`navigation.target.${isOld ? "old" : "live"}`, { time: format.moment(seenAt) })}
          testID="target-seen"
        />
      )}
      {isByPhone && (
        <Note
          glyph={OfflineIcon}
          tone="warning"
          text={t("navigation.phone.guiding")}
          testID="by-phone"
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // The right corner is the recentre button's.
  notes: {
    position: "absolute",
    left: 8,
    right: 60,
    bottom: 8,
    alignItems: "flex-start",
    gap: 4,
    pointerEvents: "none",
  },
  note: {
    maxWidth: "100%",
    paddingHorizontal: 10,
    paddingVertical: 5,
    borderRadius: 14,
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
  },
  text: { flexShrink: 1 },
});
