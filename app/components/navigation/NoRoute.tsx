import FlagIcon from "@material-symbols/svg-400/rounded/flag.svg";
import { beelineText } from "@svr/domain/display/phrases";
import { bearingDeg, distanceM, type Point } from "@svr/domain/geo";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Banner } from "components/Banner";
import { usePhoneLanguage } from "i18n/setup";
import { explain } from "utils/explain";
import { useFormat } from "utils/format";
import { StateCard } from "./StateCard";

interface Props {
  error: unknown;
  from: Point | null;
  to: Point;
}

/** Why there is no route, and the straight line instead. Turns are never made up. */
export function NoRoute({ error, from, to }: Props): ReactNode {
  const { t } = useTranslation();
  const locale = { language: usePhoneLanguage(), unit: useFormat().unit };
  const beeline = from && { bearingDeg: bearingDeg(from, to), metres: distanceM(from, to) };
  return (
    <>
      <Banner {...explain(error)} testID="no-route" />
      {beeline && (
        <StateCard
          glyph={FlagIcon}
          tone="info"
          title={beelineText(beeline, locale)}
          detail={t("navigation.beeline")}
          pointerDeg={beeline.bearingDeg}
          testID="beeline"
        />
      )}
    </>
  );
}
