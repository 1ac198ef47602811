import type { ReactNode } from "react";
import { Pressable } from "react-native";
import { disc, PRESSED_OPACITY, TOUCH, usePalette, type Palette } from "utils/theme";
import { Icon, type Glyph } from "./Icon";

interface Props {
  glyph: Glyph;
  label: string;
  onPress: () => void;
  tone?: keyof Palette;
  /** The colour of the circle behind the icon. */
  ground?: keyof Palette;
  /** Of the circle. */
  size?: number;
  testID?: string;
}

export function IconButton({
  glyph,
  label,
  tone,
  ground,
  size = TOUCH,
  ...rest
}: Props): ReactNode {
  const palette = usePalette();
  return (
    <Pressable
      role="button"
      aria-label={label}
      style={({ pressed }) => ({
        ...disc(size),
        backgroundColor: ground && palette[ground],
        opacity: pressed ? PRESSED_OPACITY : 1,
      })}
      {...rest}
    >
      <Icon glyph={glyph} tone={tone} />
    </Pressable>
  );
}
