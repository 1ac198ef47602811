import { zodResolver } from "@hookform/resolvers/zod";
import { LOW_BATTERY_RANGE_PCT, vehicleChangesSchema, type Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { changeVehicle } from "api/settings";
import { Failure } from "components/Failure";
import { PillButton } from "components/PillButton";
import { TextField } from "components/TextField";
import { toast } from "components/toast";
import { useDiscardGuard } from "utils/useDiscardGuard";
import { useSubmit } from "utils/useSubmit";

const { shape } = vehicleChangesSchema;
const formSchema = z.object({
  nickname: shape.nickname.unwrap(),
  lowBatteryThreshold: z
    .string()
    .transform((typed) => Number(typed.replace("%", "")))
    .pipe(shape.lowBatteryThreshold.unwrap()),
});

const typedFrom = ({ nickname, lowBatteryThreshold }: Vehicle): z.input<typeof formSchema> => ({
  nickname,
  lowBatteryThreshold: String(lowBatteryThreshold),
});

export function VehicleForm({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const { t } = useTranslation();
  const form = useForm({
    resolver: zodResolver(formSchema),
    values: typedFrom(vehicle),
    resetOptions: { keepDirtyValues: true },
  });
  const { isDirty, dirtyFields } = form.formState;
  const { submit, isBusy, failure } = useSubmit(form, async ({ nickname, lowBatteryThreshold }) => {
    // Only what was edited here is sent, so that another phone's change to the rest holds.
    const changes = {
      ...(dirtyFields.nickname && { nickname }),
      ...(dirtyFields.lowBatteryThreshold && { lowBatteryThreshold }),
    };
    form.reset(typedFrom(await changeVehicle(vehicle.id, changes)), { keepDirtyValues: false });
    toast.done(t("settings.saved"));
  });
  useDiscardGuard(isDirty && !isBusy);
  const range = t("settings.threshold.rule", LOW_BATTERY_RANGE_PCT);

  return (
    <>
      <TextField
        control={form.control}
        name="nickname"
        label={t("garage.add.nickname")}
        rule={t("garage.add.nicknameRule")}
      />
      <TextField
        control={form.control}
        name="lowBatteryThreshold"
        label={t("settings.threshold.label")}
        rule={range}
        hint={range}
        inputMode="numeric"
      />
      <Failure why={failure} />
      <PillButton
        label={t("common.save")}
        disabled={!isDirty}
        busy={isBusy}
        onPress={submit}
        style={{ marginVertical: 4 }}
        testID="save-vehicle"
      />
    </>
  );
}
