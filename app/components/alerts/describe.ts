import BatteryIcon from "@material-symbols/svg-400/rounded/battery_alert.svg";
import CollisionIcon from "@material-symbols/svg-400/rounded/car_crash.svg";
import FallIcon from "@material-symbols/svg-400/rounded/falling.svg";
import TheftIcon from "@material-symbols/svg-400/rounded/gpp_maybe.svg";
import OpenIcon from "@material-symbols/svg-400/rounded/lock_open.svg";
import SilentIcon from "@material-symbols/svg-400/rounded/signal_disconnected.svg";
import GeneralIcon from "@material-symbols/svg-400/rounded/warning.svg";
import { languageSchema } from "@svr/domain/accounts";
import type { Alert, AlertType } from "@svr/domain/alerts";
import { wordingOf, type Wording } from "@svr/domain/alerts/types";
import i18next from "i18next";
import type { Glyph } from "components/Icon";
import type { Format } from "utils/format";
import { pointOf } from "utils/goal";
import type { Tone } from "utils/theme";

const GLYPHS: Record<AlertType, Glyph> = {
  collision: CollisionIcon,
  fall: FallIcon,
  low_battery: BatteryIcon,
  theft_motion: TheftIcon,
  vehicle_silent: SilentIcon,
  left_open: OpenIcon,
};

export function lookOf({ type, status, severity }: Alert): { glyph: Glyph; tone: Tone } {
  const openTone = severity === "critical" ? "danger" : "warning";
  return { glyph: GLYPHS[type] ?? GeneralIcon, tone: status === "resolved" ? "muted" : openTone };
}

export const wordsFor = (alert: Parameters<typeof wordingOf>[0]): Wording =>
  wordingOf(alert, languageSchema.parse(i18next.language));

export function titleOf({ type, batteryPct }: Alert, format: Format): string {
  const { title } = wordsFor({ type });
  return type === "low_battery" && batteryPct !== null
    ? `${title}: ${format.percent(batteryPct)}`
    : title;
}

/** When and where, in a line. */
export function circumstancesOf(alert: Alert, format: Format): string {
  const point = pointOf(alert);
  const place = alert.street ?? (point && format.coordinates(point));
  return [format.moment(alert.createdAt), place].filter(Boolean).join(" · ");
}
