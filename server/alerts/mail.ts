import timeZoneAt from "@photostructure/tz-lookup";
import type { User } from "@svr/domain/accounts";
import { isWorthNotifying, type Alert } from "@svr/domain/alerts";
import { ALERT_TYPES, wordingOf } from "@svr/domain/alerts/types";
import { alertPath } from "@svr/domain/links";
import type { RuleServices } from "../feature";
import { LETTERS } from "../mail/letters";
import { queueMail } from "../mail/queue";
import type { Tx } from "../store/transaction";

/** Until their phone has named its zone, a reader is taken to live in the vehicle's. */
const zoneOf = ({ timeZone }: User, { lat, lng }: Alert): string =>
  timeZone ?? (lat === null || lng === null ? "UTC" : timeZoneAt(lat, lng));

export async function mailAlert(
  { linkTo }: RuleServices,
  tx: Tx,
  alert: Alert,
  user: User,
): Promise<void> {
  if (!ALERT_TYPES[alert.type].isMailed || !isWorthNotifying(alert, tx.now())) return;
  const { email, emailConfirmed, language } = user;
  if (!emailConfirmed) return;
  const format = { dateStyle: "long", timeStyle: "long", timeZone: zoneOf(user, alert) } as const;
  const letter = LETTERS[language].alert({
    ...wordingOf(alert, language),
    vehicle: alert.vehicleName,
    time: new Date(alert.createdAt).toLocaleString(language, format),
    link: linkTo(alertPath(alert.id)),
  });
  await queueMail(tx, email, letter, { isUrgent: alert.severity === "critical" });
}
