import ZoomInIcon from "@material-symbols/svg-400/rounded/add.svg";
import RecentreIcon from "@material-symbols/svg-400/rounded/my_location.svg";
import ZoomOutIcon from "@material-symbols/svg-400/rounded/remove.svg";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { IconButton } from "components/IconButton";

interface Props {
  /** Gets 1 to zoom in, and -1 to zoom out. */
  onZoom?: (step: number) => void;
  /** Hands a map that the user has moved back to its camera. */
  onRecentre: (() => void) | false;
}

export function MapButtons({ onZoom, onRecentre }: Props): ReactNode {
  const { t } = useTranslation();
  return (
    <View style={styles.corner}>
      {onRecentre && (
        <IconButton
          ground="page"
          tone="accent"
          glyph={RecentreIcon}
          label={t("map.recentre")}
          onPress={onRecentre}
        />
      )}
      {onZoom && (
        <View style={{ gap: 8 }}>
          <IconButton
            ground="page"
            glyph={ZoomInIcon}
            label={t("map.zoomIn")}
            onPress={() => onZoom(1)}
          />
          <IconButton
            ground="page"
            glyph={ZoomOutIcon}
            label={t("map.zoomOut")}
            onPress={() => onZoom(-1)}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  corner: {
    position: "absolute",
    top: 10,
    right: 10,
    flexDirection: "row",
    gap: 8,
    pointerEvents: "box-none",
  },
});
