import type { KeyPass } from "@svr/domain/passes";
import { DAY, MINUTE } from "@svr/domain/time";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { createPass, usePasses } from "api/passes";
import { serverNow } from "api/serverTime";
import { InviteCode } from "components/passes/InviteCode";
import { PermissionsField, TimeField } from "components/passes/PassFields";
import { PassRow } from "components/passes/PassRow";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { TextField } from "components/TextField";
import { toast } from "components/toast";
import type { ScreenProps } from "types";
import { passScreenLock } from "utils/screenLock";
import { useDiscardGuard } from "utils/useDiscardGuard";
import { usePassForm } from "utils/usePassForm";

interface FormProps {
  vehicleId: string;
  onCreated: (pass: KeyPass) => void;
}

function NewPassForm({ vehicleId, onCreated }: FormProps): ReactNode {
  const { t } = useTranslation();
  const [startsAt] = useState(() => Math.floor(serverNow() / MINUTE) * MINUTE);
  const { control, handleSubmit, formState } = usePassForm({
    inviteeEmail: "",
    startsAt,
    endsAt: startsAt + DAY,
    permissions: { unlock: true, ignition: false, viewLocation: false, viewRides: false },
  });
  const { isDirty, isSubmitting, errors } = formState;
  useDiscardGuard(isDirty && !isSubmitting);

  const isOwnAddress = errors.inviteeEmail?.message === "own_address";
  const save = handleSubmit(
    async (pass) => {
      if (await passScreenLock()) await createPass(vehicleId, pass).then(onCreated, toast.failed);
    },
    // On a small phone the field at fault has scrolled out of sight.
    () => toast.warn(t("passes.faults.notSaved")),
  );

  return (
    <Screen
      title={t("passes.new")}
      exit="close"
      testID="new-pass-form"
      footer={
        <PillButton
          label={t("common.save")}
          busy={isSubmitting}
          onPress={save}
          testID="save-pass"
        />
      }
    >
      <TextField
        control={control}
        name="inviteeEmail"
        label={t("passes.fields.inviteeEmail")}
        rule={t(`passes.faults.${isOwnAddress ? "own_address" : "no_address"}`)}
        inputMode="email"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
      />
      <TimeField control={control} name="startsAt" />
      <TimeField control={control} name="endsAt" />
      <PermissionsField control={control} />
    </Screen>
  );
}

export function NewPassScreen({ route, navigation }: ScreenProps<"NewPass">): ReactNode {
  const { t } = useTranslation();
  const { vehicleId } = route.params;
  const [pass, setPass] = useState<KeyPass | null>(null);
  const passes = usePasses(vehicleId);
  // Opened by a link, the form waits to learn whether the user may lend, and the server's time.
  if (!passes.data) {
    return (
      <Screen title={t("passes.new")} exit="close">
        <QueryView query={passes}>{() => null}</QueryView>
      </Screen>
    );
  }
  if (!pass) return <NewPassForm vehicleId={vehicleId} onCreated={setPass} />;
  return (
    <Screen
      title={t("passes.invite.title")}
      exit="close"
      testID="invite"
      footer={
        <PillButton
          look="outlined"
          label={t("passes.invite.done")}
          onPress={() => navigation.goBack()}
          testID="invite-done"
        />
      }
    >
      <PassRow pass={pass} />
      <InviteCode pass={pass} />
    </Screen>
  );
}
