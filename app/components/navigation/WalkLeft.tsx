import WalkIcon from "@material-symbols/svg-400/rounded/directions_walk.svg";
import { walkText } from "@svr/domain/display/phrases";
import type { Trip } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Banner } from "components/Banner";
import { usePhoneLanguage } from "i18n/setup";
import { useFormat } from "utils/format";

interface Props {
  walk: NonNullable<Trip["walk"]>;
  hasArrived?: boolean;
}

/** From the route's end to a destination that no road reaches. */
export function WalkLeft({ walk, hasArrived }: Props): ReactNode {
  const { t } = useTranslation();
  const way = walkText(walk, { language: usePhoneLanguage(), unit: useFormat().unit });
  return (
    <Banner
      tone="info"
      glyph={WalkIcon}
      title={way}
      detail={t(hasArrived ? "navigation.walk.arrived" : "navigation.walk.why")}
      testID="walk-left"
    />
  );
}
