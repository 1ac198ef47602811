import { useIsFocused } from "@react-navigation/native";
import type { ReactNode } from "react";
import { OpenSheet } from "./OpenSheet";
import type { SheetProps } from "./SheetContent";

export { BottomSheetModalProvider as SheetHost } from "@gorhom/bottom-sheet";

/**
 * A bottom sheet that is open while it is mounted: `{pass && <Sheet …>}`. It lies over all screens,
 * so it makes way while its own is covered, as by an alert.
 */
export function Sheet(props: SheetProps): ReactNode {
  return useIsFocused() && <OpenSheet {...props} />;
}
