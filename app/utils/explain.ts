import { isGuardRefusal } from "@svr/domain/commands";
import i18next from "i18next";
import type { Attempt } from "api/attempts";
import { ApiError } from "api/errors";
import problems from "i18n/en/problems.json";

export interface Explanation {
  title: string;
  detail?: string;
}

const isIn = <Table extends object>(table: Table, key: unknown): key is keyof Table =>
  typeof key === "string" && Object.hasOwn(table, key);

/** An error in the user's language: what went wrong and, where we know, what to do about it. */
export function explain(error: unknown): Explanation {
  const { code, cause } = error instanceof ApiError ? error : new ApiError("server_error");
  const title = i18next.t(`problems.titles.${isIn(problems.titles, code) ? code : "server_error"}`);
  if (code === "access_revoked" && isIn(problems.causes, cause)) {
    return { title, detail: i18next.t(`problems.causes.${cause}`) };
  }
  return isIn(problems.advice, code)
    ? { title, detail: i18next.t(`problems.advice.${code}`) }
    : { title };
}

/** Translated if it is one of our codes, else in the unit's own words. */
export const reasonInWords = (reason: string | null | undefined): string | undefined =>
  isIn(problems.titles, reason) ? i18next.t(`problems.titles.${reason}`) : (reason ?? undefined);

/** Why a command has not succeeded, or not as far as is known. */
export function explainAttempt({ type, status, reason }: Attempt): Explanation {
  const { t } = i18next;
  const command = t(`dashboard.commands.${type}`);
  const why = reasonInWords(reason);
  if (status === "failed")
    return { title: t("dashboard.outcomes.failed", { command }), detail: why };
  if (status === "unsent") {
    if (isGuardRefusal(reason)) return explain(new ApiError(reason));
    return {
      title: t("dashboard.outcomes.unsent", { command }),
      detail: t("dashboard.outcomes.unsentWhy", { why: why ?? t("dashboard.outcomes.lost") }),
    };
  }
  const outcome = status === "timeout" ? status : "unknown";
  return {
    title: t(`dashboard.outcomes.${outcome}`, { command }),
    detail: t(`dashboard.outcomes.${outcome}Why`),
  };
}
