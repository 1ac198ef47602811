import BackIcon from "@material-symbols/svg-400/rounded/arrow_back_ios_new.svg";
import CloseIcon from "@material-symbols/svg-400/rounded/close.svg";
import { useNavigation, useNavigationState, useRoute } from "@react-navigation/native";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { COLUMN, GAP, GUTTER, TOUCH, usePalette } from "utils/theme";
import { IconButton } from "./IconButton";
import { KeyboardAwareScrollView } from "./input";
import { Text } from "./Text";

interface Props {
  title?: string;
  /** A form that slid up closes, and a detail goes back. */
  exit?: "back" | "close";
  /** An IconButton at the header's end. */
  action?: ReactNode;
  /** `scroll` pads and spaces its children. `fill` leaves that to them, as a list or a map needs. */
  layout?: "scroll" | "fill";
  /** The buttons at the bottom. */
  footer?: ReactNode;
  children?: ReactNode;
  testID?: string;
}

/** The frame of every screen: header, safe areas, and room for the keyboard. */
export function Screen(props: Props): ReactNode {
  const { title, exit = "back", action, layout = "scroll", footer, children, testID } = props;
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { key } = useRoute();
  const isFirst = useNavigationState(({ routes }) => routes[0]?.key === key);
  const insets = useSafeAreaInsets();
  const bottom = { paddingBottom: insets.bottom + GUTTER };

  return (
    <View
      role="main"
      testID={testID}
      style={{ flex: 1, paddingTop: insets.top, backgroundColor: usePalette().page }}
    >
      <View style={[COLUMN, styles.header]}>
        <View style={styles.corner}>
          {!isFirst && (
            <IconButton
              glyph={exit === "back" ? BackIcon : CloseIcon}
              ground={exit === "back" ? undefined : "card"}
              label={t(`common.${exit}`)}
              onPress={() => navigation.goBack()}
              testID="leave"
            />
          )}
        </View>
        {title && (
          <Text role="heading" kind="heading" centred numberOfLines={1} style={styles.grow}>
            {title}
          </Text>
        )}
        <View style={styles.corner}>{action}</View>
      </View>
      {layout === "scroll" ? (
        <KeyboardAwareScrollView
          bottomOffset={4 * GUTTER}
          keyboardShouldPersistTaps="handled"
          style={styles.grow}
          contentContainerStyle={[COLUMN, styles.content, bottom]}
        >
          {children}
          {footer && <View style={styles.scrolledFooter}>{footer}</View>}
        </KeyboardAwareScrollView>
      ) : (
        <View style={[COLUMN, styles.grow, !footer && { paddingBottom: insets.bottom }]}>
          <View style={styles.grow}>{children}</View>
          {footer && <View style={[styles.footer, bottom]}>{footer}</View>}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: 60,
    paddingHorizontal: 10,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "space-between",
    gap: 4,
  },
  corner: { minWidth: TOUCH },
  grow: { flex: 1 },
  content: { flexGrow: 1, paddingHorizontal: GUTTER, paddingTop: 4, gap: GAP },
  scrolledFooter: { marginTop: "auto", paddingTop: GAP, gap: GAP },
  footer: { paddingHorizontal: GUTTER, paddingTop: GAP, gap: GAP },
});
