import WalkIcon from "@material-symbols/svg-400/rounded/directions_walk.svg";
import { walkText } from "@svr/domain/display/phrases";
import type { Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Banner } from "components/Banner";
import { usePhoneLanguage } from "i18n/setup";
import { useFormat } from "utils/format";

/** From the route's end to a destination that no road reaches. */
export function WalkLeft({ walk }: { walk: NonNullable<Trip["walk"]> }): ReactNode {
  const { t } = useTranslation();
  const way = walkText(walk, { language: usePhoneLanguage(), unit: useFormat().unit });
  return (
    <Banner
      tone="info"
      glyph={WalkIcon}
      title={way}
      detail={t("navigation.walk.why")}
      testID="walk-left"
    />
  );
}
