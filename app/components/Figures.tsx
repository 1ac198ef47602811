import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { useIsCramped, type Palette } from "utils/theme";
import { SLIGHT_GROWTH, Text } from "./Text";

interface Props {
  caption: string;
  value: string;
  note?: string;
  tone?: keyof Palette;
  /** Makes the caption the legend of a line in a chart. */
  captionTone?: keyof Palette;
  /** A state in words, which is smaller than a number and may take the room that it needs. */
  isWord?: boolean;
  testID: string;
}

export function Figure(props: Props): ReactNode {
  const { caption, value, note, tone, captionTone = "muted", isWord, testID } = props;
  const isCramped = useIsCramped();
  const isColumn = !isCramped && !isWord;
  const growth = isColumn && { maxFontSizeMultiplier: SLIGHT_GROWTH };
  return (
    <View accessible style={isCramped ? styles.line : isWord ? styles.word : styles.column}>
      <Text kind="overline" tone={captionTone} {...growth}>
        {caption}
      </Text>
      <Text
        kind={isWord ? "heading" : "title"}
        tone={tone}
        style={!isWord && styles.value}
        {...growth}
        testID={testID}
      >
        {value}
      </Text>
      {note && (
        <Text kind="caption" tone="muted" centred={isColumn} style={styles.note} {...growth}>
          {note}
        </Text>
      )}
    </View>
  );
}

/** Up to three Figures side by side, or one to a line when the text is large. */
export function Figures({ children }: { children: ReactNode }): ReactNode {
  return <View style={useIsCramped() ? styles.lines : styles.columns}>{children}</View>;
}

const styles = StyleSheet.create({
  columns: { flexDirection: "row" },
  column: { flex: 1, alignItems: "center" },
  word: { flexGrow: 1, minWidth: "30%", gap: 2 },
  lines: { gap: 8 },
  line: {
    width: "100%",
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
  },
  value: { fontSize: 20, lineHeight: 28, fontVariant: ["tabular-nums"] },
  note: { width: "100%" },
});
