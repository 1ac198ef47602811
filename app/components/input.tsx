import { BottomSheetTextInput, useBottomSheetInternal } from "@gorhom/bottom-sheet";
import type { ReactNode } from "react";
import { TextInput, type TextInputProps, type ViewProps } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { KeyboardProvider } from "react-native-keyboard-controller";

export { KeyboardAwareScrollView } from "react-native-keyboard-controller";

/** What gestures and the keyboard need around the whole app. */
export function InputRoot({ style, children }: ViewProps): ReactNode {
  return (
    <GestureHandlerRootView style={style}>
      <KeyboardProvider>{children}</KeyboardProvider>
    </GestureHandlerRootView>
  );
}

/** A sheet rises above the keyboard only for a field of its own kind. */
export function FieldInput(props: TextInputProps & { ref?: (field: unknown) => void }): ReactNode {
  return useBottomSheetInternal(true) ? (
    <BottomSheetTextInput {...props} />
  ) : (
    <TextInput {...props} />
  );
}
