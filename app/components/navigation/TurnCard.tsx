import NoSkyIcon from "@material-symbols/svg-400/rounded/location_disabled.svg";
import { arrowFor } from "@svr/domain/display/arrows";
import { laneArrowFor } from "@svr/domain/display/lanes";
import { estimateText, manoeuvreText, roundedText, thenText } from "@svr/domain/display/phrases";
import type { GuidingView } from "@svr/domain/guidance/countdown";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Icon } from "components/Icon";
import { Text } from "components/Text";
import { CORNER, GAP, GUTTER, useIsCramped, useIsDark, usePalette } from "utils/theme";
import { CardFace } from "./CardFace";
import { TurnArrow } from "./TurnArrow";

export function TurnCard({ view }: { view: GuidingView }): ReactNode {
  const { t } = useTranslation();
  const palette = usePalette();
  const isCramped = useIsCramped();
  // The dark theme's bright green would dazzle at night.
  const [ground, ink] = useIsDark()
    ? (["accentSoft", "ink"] as const)
    : (["accent", "onFill"] as const);
  const { manoeuvre, distance, following, frame } = view;
  const { language } = frame;
  const instruction = manoeuvreText(manoeuvre, language);

  return (
    <View style={[styles.card, { backgroundColor: palette[ground] }]} testID="turn">
      <CardFace
        picture={
          <TurnArrow
            arrow={arrowFor(manoeuvre)}
            label={instruction}
            size={isCramped ? 80 : 100}
            tone={ink}
            testID="turn-arrow"
          />
        }
        headline={
          <Text
            kind="display"
            tone={ink}
            maxFontSizeMultiplier={1}
            style={styles.distance}
            testID="turn-distance"
          >
            {frame.isEstimate && "≈"}
            {roundedText(distance, language)}
          </Text>
        }
      >
        <Text tone={ink} testID="turn-instruction">
          {instruction}
        </Text>
        <Text kind="heading" tone={ink} numberOfLines={2} testID="turn-street">
          {manoeuvre.street}
        </Text>
      </CardFace>
      {(following || manoeuvre.lanes || frame.isEstimate) && (
        <View style={styles.outlook}>
          {manoeuvre.lanes && (
            <View style={styles.group} testID="turn-lanes">
              {manoeuvre.lanes.map((lane, index) => (
                <TurnArrow
                  key={index}
                  arrow={laneArrowFor(lane, manoeuvre)}
                  label={t(`navigation.lane.${lane.use ? "use" : "avoid"}`, { lane: index + 1 })}
                  size={36}
                  tone={ink}
                />
              ))}
            </View>
          )}
          {following && (
            <View style={[styles.group, styles.then]} testID="turn-then">
              <Text kind="heading" tone={ink}>
                {thenText(language)}
              </Text>
              <TurnArrow
                arrow={arrowFor(following)}
                label={manoeuvreText(following, language)}
                size={32}
                tone={ink}
              />
            </View>
          )}
          {frame.isEstimate && (
            <View style={[styles.group, styles.then]} testID="turn-estimate">
              <Icon glyph={NoSkyIcon} tone={ink} />
              <Text kind="strong" tone={ink}>
                {estimateText(language)}
              </Text>
            </View>
          )}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: CORNER, overflow: "hidden" },
  distance: { fontSize: 44, lineHeight: 50, fontVariant: ["tabular-nums"] },
  outlook: {
    minHeight: 48,
    paddingHorizontal: GUTTER,
    paddingVertical: 6,
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: GAP,
    backgroundColor: "rgba(0, 0, 0, 0.22)",
  },
  group: { flexDirection: "row", flexWrap: "wrap", maxWidth: "100%", alignItems: "center" },
  then: { gap: 10 },
});
