import {
  BottomSheetBackdrop,
  BottomSheetModal,
  BottomSheetScrollView,
  type BottomSheetBackdropProps,
} from "@gorhom/bottom-sheet";
import { useEffect, useEffectEvent, useRef, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { BackHandler, Keyboard, Platform, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { GUTTER, usePalette } from "utils/theme";
import { SheetContent, SheetGround, type SheetProps } from "./SheetContent";

// The library's spring overshoots, and would move a button from under the thumb.
const SLIDE = { duration: 220 };
// Room to pull a sheet too high is room that a browser scrolls into, which hides the title.
const OVER_DRAG = Platform.select({ web: 0 });

function Backdrop(props: BottomSheetBackdropProps): ReactNode {
  const { t } = useTranslation();
  return (
    <BottomSheetBackdrop
      {...props}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      accessibilityLabel={t("common.close")}
      accessibilityHint=""
    />
  );
}

// The library's own ground and handle tell screen readers, in English, that they are sliders.
function Handle(): ReactNode {
  const backgroundColor = usePalette().outline;
  return (
    <View
      style={{
        alignSelf: "center",
        margin: 10,
        width: 36,
        height: 4,
        borderRadius: 2,
        backgroundColor,
      }}
    />
  );
}

export function OpenSheet({ onClose, ...content }: SheetProps): ReactNode {
  const modal = useRef<BottomSheetModal>(null);
  const isMounted = useRef(false);
  const insets = useSafeAreaInsets();
  const close = useEffectEvent(onClose);

  useEffect(() => {
    const sheet = modal.current;
    isMounted.current = true;
    // A sheet makes room only for its own fields, and would rise behind another's keyboard.
    Keyboard.dismiss();
    sheet?.present();
    const back =
      Platform.OS === "android"
        ? BackHandler.addEventListener("hardwareBackPress", () => {
            close();
            return true;
          })
        : undefined;
    return () => {
      isMounted.current = false;
      back?.remove();
      // Unmounted before it has begun to rise, the library's sheet would stay on the screen.
      sheet?.dismiss();
    };
  }, []);

  return (
    <BottomSheetModal
      ref={modal}
      onDismiss={() => isMounted.current && onClose()}
      animationConfigs={SLIDE}
      overDragResistanceFactor={OVER_DRAG}
      stackBehavior="push"
      topInset={insets.top + GUTTER}
      keyboardBlurBehavior="restore"
      accessible={false}
      accessibilityRole="none"
      accessibilityLabel={null}
      backdropComponent={Backdrop}
      backgroundComponent={SheetGround}
      handleComponent={Handle}
    >
      <BottomSheetScrollView keyboardShouldPersistTaps="handled">
        <SheetContent {...content} />
      </BottomSheetScrollView>
    </BottomSheetModal>
  );
}
