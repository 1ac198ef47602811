import type { ReactNode } from "react";
import { View, type ViewProps } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { COLUMN, GAP, GUTTER, usePalette } from "utils/theme";
import { Text } from "./Text";

export interface SheetProps {
  title: string;
  /** The user has swiped it away or tapped beside it. */
  onClose: () => void;
  children: ReactNode;
  testID?: string;
}

export function SheetGround({ style, children }: Pick<ViewProps, "style" | "children">): ReactNode {
  const backgroundColor = usePalette().page;
  return (
    <View style={[style, { backgroundColor, borderTopLeftRadius: 24, borderTopRightRadius: 24 }]}>
      {children}
    </View>
  );
}

export function SheetContent({ title, children, testID }: Omit<SheetProps, "onClose">): ReactNode {
  const { bottom } = useSafeAreaInsets();
  return (
    <View
      role="dialog"
      aria-modal
      aria-label={title}
      testID={testID}
      style={[COLUMN, { padding: GUTTER, paddingBottom: bottom + GUTTER, gap: GAP }]}
    >
      <Text role="heading" kind="heading" centred>
        {title}
      </Text>
      {children}
    </View>
  );
}
