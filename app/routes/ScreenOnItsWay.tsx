import OfflineIcon from "@material-symbols/svg-400/rounded/cloud_off.svg";
import type { ReactNode } from "react";
import { View } from "react-native";
import { ApiError } from "api/errors";
import { Busy } from "components/Busy";
import { Notice } from "components/Notice";
import { Screen } from "components/Screen";
import { explain } from "utils/explain";
import { laterCode } from "utils/laterCode";
import { useStore } from "utils/store";

/** Stands in for a screen whose code has not arrived. The screen takes its place by itself. */
export function ScreenOnItsWay(): ReactNode {
  const { hasFailed } = useStore(laterCode);
  return (
    <Screen testID="screen-on-its-way">
      {hasFailed ? (
        <Notice glyph={OfflineIcon} tone="warning" {...explain(new ApiError("unreachable"))} />
      ) : (
        <View style={{ flexGrow: 1, justifyContent: "center" }}>
          <Busy large />
        </View>
      )}
    </Screen>
  );
}
