import { distanceUnitSchema, type User } from "@svr/domain/accounts";
import { alertTypeSchema, type AlertType } from "@svr/domain/alerts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { updateMe } from "api/account";
import { wordsFor } from "components/alerts/describe";
import { Choice } from "components/Choice";
import { toast } from "components/toast";
import { SwitchRow } from "components/ToggleRows";
import { Section } from "./Section";

export function Preferences({ user }: { user: User }): ReactNode {
  const { t } = useTranslation();
  const [switched, setSwitched] = useState<AlertType | null>(null);
  const { mutate, isPending } = useMutation({
    mutationFn: updateMe,
    onError: toast.failed,
    onSettled: () => setSwitched(null),
  });

  function setNotified(type: AlertType, isNotified: boolean): void {
    setSwitched(type);
    mutate({ mutedAlertChanges: { [type]: !isNotified } });
  }

  return (
    <>
      <Section title={t("settings.alerts.title")} note={t("settings.alerts.note")}>
        {alertTypeSchema.options.map((type) => (
          <SwitchRow
            key={type}
            title={wordsFor({ type }).title}
            value={!user.mutedAlerts.includes(type)}
            onChange={(isNotified) => setNotified(type, isNotified)}
            busy={switched === type}
            // One at a time, so that an earlier answer cannot overtake a later one.
            disabled={isPending && switched !== type}
            testID={`notify-${type}`}
          />
        ))}
      </Section>
      <Section title={t("settings.unit.title")}>
        <Choice
          label={t("settings.unit.title")}
          options={distanceUnitSchema.options.map((unit) => ({
            value: unit,
            label: t(`settings.unit.${unit}`),
          }))}
          value={user.unit}
          onChange={(unit) => mutate({ unit })}
          testID="unit"
        />
      </Section>
    </>
  );
}
