import DoneIcon from "@material-symbols/svg-400/rounded/check_circle.svg";
import { OPPOSITE_OF, type CommandType } from "@svr/domain/commands";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";
import { Busy } from "components/Busy";
import { Icon, type Glyph } from "components/Icon";
import { Text } from "components/Text";
import { GAP, PRESSED_OPACITY, useIsCramped, usePalette } from "utils/theme";
import { SteadyControl } from "./SteadyControl";

interface Props {
  type: CommandType;
  glyph: Glyph;
  /** The step that a rider most likely wants next is the solid one. */
  isNext: boolean;
  isOnline: boolean;
  underway: CommandType | null;
  onSend: (type: CommandType) => void;
}

/** For a moment after a change it shows what has happened, and only then offers the opposite. */
export function CommandButton({
  type,
  glyph,
  isNext,
  isOnline,
  underway,
  onSend,
}: Props): ReactNode {
  const { t } = useTranslation();
  const palette = usePalette();
  const isCramped = useIsCramped();
  const isPending = underway === type;

  return (
    <SteadyControl
      offers={type}
      isWaiting={underway !== null}
      style={isCramped ? styles.wholeRow : styles.halfRow}
    >
      {({ isReady, hasJustChanged }) => {
        const showsChange = hasJustChanged && !isPending;
        const isPlain = !isOnline || showsChange;
        const tone = isPlain ? "muted" : isNext ? "onFill" : "accent";
        const label = showsChange
          ? t(`dashboard.changed.${OPPOSITE_OF[type]}`)
          : t(`dashboard.commands.${type}`);
        return (
          <Pressable
            role="button"
            aria-label={label}
            aria-busy={isPending}
            disabled={!isOnline || !isReady}
            onPress={() => onSend(type)}
            testID={type}
            style={({ pressed }) => [
              styles.button,
              isCramped ? styles.bar : styles.tile,
              { backgroundColor: palette[isPlain ? "card" : isNext ? "accent" : "accentSoft"] },
              (pressed || (underway && !isPending)) && { opacity: PRESSED_OPACITY },
            ]}
          >
            <View style={styles.sign}>
              {isPending ? (
                <Busy large tone={tone} />
              ) : (
                <Icon glyph={showsChange ? DoneIcon : glyph} size={40} tone={tone} />
              )}
            </View>
            <Text kind="heading" tone={tone} centred>
              {label}
            </Text>
          </Pressable>
        );
      }}
    </SteadyControl>
  );
}

const styles = StyleSheet.create({
  halfRow: { flex: 1 },
  wholeRow: { width: "100%" },
  button: { padding: GAP, borderRadius: 28, alignItems: "center", justifyContent: "center" },
  tile: { flexGrow: 1, minHeight: 112, gap: 6 },
  bar: { minHeight: 72, flexDirection: "row", gap: GAP },
  sign: { height: 40, justifyContent: "center", pointerEvents: "none" },
});
