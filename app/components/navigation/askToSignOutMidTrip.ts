import type { Trip } from "@svr/domain/trips";
import i18next from "i18next";
import { stopTrip } from "api/trips";
import { choose } from "components/confirm";
import { toast } from "components/toast";
import { destinationName } from "./marks";

/** Asks whether a running trip ends with the session, and ends it if so. False to stay signed in. */
export async function askToSignOutMidTrip({ id, to }: Trip): Promise<boolean> {
  const { t } = i18next;
  const answer = await choose(
    {
      title: t("navigation.signOut.question"),
      detail: t("navigation.signOut.detail", { name: destinationName(to) }),
    },
    (["end", "keep"] as const).map((value) => ({ value, label: t(`navigation.signOut.${value}`) })),
  );
  if (answer !== "end") return answer === "keep";
  const isEnded = await stopTrip(id);
  if (!isEnded) toast.warn(t("navigation.signOut.unheard"), t("navigation.signOut.later"));
  return isEnded;
}
