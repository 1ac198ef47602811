import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, ScrollView, StyleSheet, View } from "react-native";
import { GUTTER, TOUCH } from "utils/theme";
import { SheetContent, SheetGround, type SheetProps } from "./SheetContent";

/** A sheet that neither slides nor swipes, for a browser that has yet to fetch the library. */
export function PlainSheet({ onClose, ...content }: SheetProps): ReactNode {
  const { t } = useTranslation();
  return (
    <View style={[StyleSheet.absoluteFill, styles.shade]}>
      <Pressable
        role="button"
        aria-label={t("common.close")}
        onPress={onClose}
        style={styles.beside}
      />
      <SheetGround style={styles.ground}>
        <ScrollView>
          <SheetContent {...content} />
        </ScrollView>
      </SheetGround>
    </View>
  );
}

const styles = StyleSheet.create({
  shade: { backgroundColor: "rgba(0, 0, 0, 0.5)" },
  beside: { flexGrow: 1, minHeight: TOUCH },
  ground: { flexShrink: 1, paddingTop: GUTTER },
});
