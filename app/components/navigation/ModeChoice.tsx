import type { TravelMode } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Choice } from "components/Choice";

const MODES: TravelMode[] = ["walk", "ride"];

interface Props {
  value: TravelMode;
  onChange: (mode: TravelMode) => void;
}

export function ModeChoice(props: Props): ReactNode {
  const { t } = useTranslation();
  const options = MODES.map((value) => ({ value, label: t(`navigation.mode.${value}`) }));
  return <Choice {...props} label={t("navigation.mode.label")} options={options} testID="mode" />;
}
