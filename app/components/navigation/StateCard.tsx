import BearingIcon from "@material-symbols/svg-400/rounded/navigation-fill.svg";
import type { ReactNode } from "react";
import { View } from "react-native";
import { Icon, type Glyph } from "components/Icon";
import { Text } from "components/Text";
import { CORNER, softOf, useIsCramped, usePalette, type Tone } from "utils/theme";
import { CardFace } from "./CardFace";

interface Props {
  title: string;
  detail?: string;
  tone: Tone;
  glyph: Glyph;
  /** Takes the glyph's place with a pointer, turned clockwise from straight up. */
  pointerDeg?: number;
  testID: string;
}

/** Stands in the turn's place whenever no turn can be trusted. */
export function StateCard({ title, detail, tone, glyph, pointerDeg, testID }: Props): ReactNode {
  const backgroundColor = softOf(usePalette(), tone);
  const size = useIsCramped() ? 40 : 64;
  const picture = (
    <View style={{ transform: [{ rotate: `${pointerDeg ?? 0}deg` }] }} testID={`${testID}-picture`}>
      <Icon glyph={pointerDeg === undefined ? glyph : BearingIcon} size={size} tone={tone} />
    </View>
  );
  const headline = (
    <Text kind="title" style={{ fontSize: 22, lineHeight: 30 }} testID={`${testID}-title`}>
      {title}
    </Text>
  );
  return (
    <View
      role="status"
      aria-live="polite"
      style={{ borderRadius: CORNER, backgroundColor }}
      testID={testID}
    >
      <CardFace picture={picture} headline={headline}>
        {detail && <Text>{detail}</Text>}
      </CardFace>
    </View>
  );
}
