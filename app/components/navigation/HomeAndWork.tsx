import EditIcon from "@material-symbols/svg-400/rounded/edit.svg";
import HomeIcon from "@material-symbols/svg-400/rounded/home-fill.svg";
import WorkIcon from "@material-symbols/svg-400/rounded/work-fill.svg";
import { SAVED_PLACE_KINDS, type SavedPlaceKind } from "@svr/domain/saved-places";
import type { Destination } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";
import { savePlaces, useSavedPlaces } from "api/savedPlaces";
import { choose } from "components/confirm";
import { Icon } from "components/Icon";
import { IconButton } from "components/IconButton";
import { Text } from "components/Text";
import { toast } from "components/toast";
import { CORNER, GAP, PRESSED_OPACITY, useIsCramped, usePalette } from "utils/theme";

const GLYPHS = { home: HomeIcon, work: WorkIcon };

interface Props {
  onChoose: (place: Destination) => void;
  /** Opens the search for the place to save. */
  onSet: (kind: SavedPlaceKind) => void;
}

export function HomeAndWork({ onChoose, onSet }: Props): ReactNode {
  const { t } = useTranslation();
  const { card, accentSoft } = usePalette();
  const isCramped = useIsCramped();
  const { data: places } = useSavedPlaces();
  const saved = SAVED_PLACE_KINDS.filter((kind) => places?.[kind]);

  async function edit(): Promise<void> {
    const addresses = saved.map(
      (kind) =>
        `${t(`navigation.${kind}.name`)}: ${places?.[kind]?.name ?? t("navigation.droppedPin")}`,
    );
    const act = await choose<() => unknown>(
      { title: t("navigation.choose.edit"), detail: addresses.join("\n") },
      saved.flatMap((kind) => [
        { label: t(`navigation.${kind}.change`), value: () => onSet(kind) },
        {
          label: t(`navigation.${kind}.remove`),
          value: () => savePlaces({ [kind]: null }).catch(toast.failed),
        },
      ]),
    );
    act?.();
  }

  return (
    <View style={styles.row}>
      <View style={[styles.tiles, !isCramped && styles.row]}>
        {SAVED_PLACE_KINDS.map((kind) => {
          const place = places?.[kind];
          const name = t(`navigation.${kind}.name`);
          return (
            <Pressable
              key={kind}
              role="button"
              disabled={!places}
              onPress={() => (place ? onChoose({ ...place, name }) : onSet(kind))}
              style={({ pressed }) => [
                styles.row,
                styles.tile,
                !isCramped && styles.grow,
                { backgroundColor: place ? accentSoft : card },
                pressed && { opacity: PRESSED_OPACITY },
              ]}
              testID={`saved-${kind}`}
            >
              <Icon glyph={GLYPHS[kind]} tone={place ? "accent" : "muted"} />
              <View style={styles.grow}>
                <Text kind="strong">{name}</Text>
                {place === null && (
                  <Text kind="caption" tone="muted">
                    {t("navigation.choose.set")}
                  </Text>
                )}
              </View>
            </Pressable>
          );
        })}
      </View>
      {saved.length > 0 && (
        <IconButton
          glyph={EditIcon}
          ground="card"
          label={t("navigation.choose.edit")}
          onPress={edit}
          testID="edit-saved"
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: 8 },
  tiles: { flex: 1, gap: 8 },
  tile: { minHeight: 56, paddingHorizontal: GAP, paddingVertical: 8, borderRadius: CORNER },
  grow: { flex: 1 },
});
