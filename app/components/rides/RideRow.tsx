import DeleteIcon from "@material-symbols/svg-400/rounded/delete.svg";
import type { Ride } from "@svr/domain/rides";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { IconButton } from "components/IconButton";
import { Row } from "components/Row";
import { Text } from "components/Text";
import { useFormat } from "utils/format";
import { CORNER, GAP, usePalette } from "utils/theme";
import { askToDelete } from "./askToDelete";
import { figuresOf, placesOf } from "./describe";

interface Props {
  ride: Ride;
  /** The ride above it. The first of each day, in the phone's time zone, gets a heading. */
  previous: Ride | undefined;
  mayDelete: boolean;
  onPress: () => void;
}

export function RideRow({ ride, previous, mayDelete, onPress }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { card } = usePalette();
  const day = format.day(ride.startedAt);
  const places = placesOf(ride, format);
  const figures = `${format.time(ride.startedAt)} · ${figuresOf(ride, format)}`;

  const detail = (
    <>
      <Text kind="caption" tone="muted">
        {ride.name ? `${places}\n${figures}` : figures}
      </Text>
      {ride.startedWhileArmed && (
        <Text kind="overline" tone="danger">
          {t("rides.startedWhileArmed")}
        </Text>
      )}
      {ride.status === "recording" && (
        <Text kind="overline" tone="accent">
          {t("rides.recording")}
        </Text>
      )}
    </>
  );
  return (
    <View>
      {(!previous || format.day(previous.startedAt) !== day) && (
        <Text role="heading" kind="overline" tone="muted" style={styles.day} testID="ride-day">
          {day}
        </Text>
      )}
      <View style={[styles.card, { backgroundColor: card }]}>
        <View style={styles.grow}>
          <Row
            title={ride.name ?? places}
            detail={detail}
            trailing={null}
            onPress={onPress}
            testID="ride-row"
          />
        </View>
        {mayDelete && (
          <IconButton
            glyph={DeleteIcon}
            tone="muted"
            label={t("rides.delete.action")}
            onPress={() => void askToDelete(ride)}
            testID="delete-ride"
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  day: { marginTop: GAP, marginBottom: 8, marginLeft: 4 },
  card: { flexDirection: "row", alignItems: "center", paddingRight: 6, borderRadius: CORNER },
  grow: { flex: 1 },
});
