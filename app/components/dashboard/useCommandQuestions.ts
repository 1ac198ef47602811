import { cautionsFor, type CommandType } from "@svr/domain/commands";
import type { Vehicle } from "@svr/domain/vehicles";
import { useTranslation } from "react-i18next";
import { choose, confirm } from "components/confirm";
import { useFormat } from "utils/format";

/** Gives the commands that the user has agreed to, in order. None when they back out. */
type Ask = (type: CommandType) => Promise<CommandType[]>;

/** The questions before a command that may be a slip. `awayM` is null when it is unknown. */
export function useCommandQuestions({ state, role }: Vehicle, awayM: number | null): Ask {
  const { t } = useTranslation();
  const format = useFormat();

  return async (type) => {
    const action = t(`dashboard.commands.${type}`);
    for (const caution of cautionsFor(type, state, { awayM, isOwner: role === "owner" })) {
      const question = {
        title: t(`dashboard.cautions.${caution}.title`, { distance: format.distance(awayM ?? 0) }),
        detail: t(`dashboard.cautions.${caution}.detail`),
        danger: caution === "someone_riding",
      };
      if (caution === "anti_theft_on") {
        const steps = await choose<CommandType[]>(question, [
          { label: t("dashboard.cautions.anti_theft_on.pause"), value: [type] },
          { label: t("dashboard.cautions.anti_theft_on.off"), value: ["antitheft_off", type] },
        ]);
        return steps ?? [];
      }
      if (!(await confirm({ ...question, action }))) return [];
    }
    return [type];
  };
}
