import ErrorIcon from "@material-symbols/svg-400/rounded/error.svg";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { FaultBoundary } from "./FaultBoundary";
import { Notice } from "./Notice";
import { PillButton } from "./PillButton";
import { Screen } from "./Screen";

/** A screen that fails says so, and leaves the way back open. */
export function ScreenBoundary({ children }: { children: ReactNode }): ReactNode {
  const { t } = useTranslation();
  const fallback = (retry: () => void) => (
    <Screen title="" testID="screen-fault">
      <Notice glyph={ErrorIcon} tone="warning" title={t("common.screenFault")}>
        <PillButton
          look="outlined"
          label={t("common.retry")}
          onPress={retry}
          testID="retry-screen"
        />
      </Notice>
    </Screen>
  );
  return <FaultBoundary fallback={fallback}>{children}</FaultBoundary>;
}
