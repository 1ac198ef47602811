import { PERMISSIONS } from "@svr/domain/access";
import { isOpen, permissionsLost, type KeyPass, type NewPass } from "@svr/domain/passes";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { editPass, revokePass, usePasses } from "api/passes";
import { serverNow } from "api/serverTime";
import { useVehicle } from "api/vehicles";
import { confirm } from "components/confirm";
import { PillButton } from "components/PillButton";
import { Sheet } from "components/Sheet";
import { toast } from "components/toast";
import { passScreenLock } from "utils/screenLock";
import { usePassForm } from "utils/usePassForm";
import { InviteCode } from "./InviteCode";
import { PermissionsField, TimeField } from "./PassFields";
import { PassRow } from "./PassRow";

interface Props {
  pass: KeyPass;
  onClose: () => void;
}

function EditForm({ pass, onClose }: Props): ReactNode {
  const { t } = useTranslation();
  const [opened] = useState({
    ...pass,
    startsAt: Date.parse(pass.startsAt),
    endsAt: Date.parse(pass.endsAt),
  });
  const { control, handleSubmit, formState } = usePassForm(opened);

  async function save({ endsAt, permissions }: NewPass): Promise<void> {
    if (!(await passScreenLock())) return;
    // Only what was edited here is sent, so that another phone's change to the rest holds.
    const switched = PERMISSIONS.filter((name) => permissions[name] !== opened.permissions[name]);
    await editPass(pass, {
      ...(endsAt !== opened.endsAt && { endsAt }),
      permissionChanges: Object.fromEntries(switched.map((name) => [name, permissions[name]])),
    });
    toast.done(t("passes.saved"));
    onClose();
  }

  return (
    <>
      <TimeField control={control} name="endsAt" />
      <PermissionsField control={control} />
      <PillButton
        label={t("common.save")}
        busy={formState.isSubmitting}
        onPress={handleSubmit((values) => save(values).catch(toast.failed))}
        testID="save-pass"
      />
    </>
  );
}

function RevokeButton({ pass, onClose }: Props): ReactNode {
  const { t } = useTranslation();
  const state = useVehicle(pass.vehicleId, { poll: true }).data?.state;
  const passes = usePasses(pass.vehicleId).data ?? [];
  const { mutate, isPending } = useMutation({
    mutationFn: () => revokePass(pass),
    onSuccess: onClose,
    onError: toast.failed,
  });

  function consequence(): "unlocked" | "running" | "otherPass" | "detail" {
    const lost = pass.status === "active" ? permissionsLost(pass, passes, serverNow()) : [];
    if (lost.includes("ignition") && state?.engineState === "running") return "running";
    if (lost.includes("unlock") && state?.locked === false) return "unlocked";
    const hasAnother = passes.some(
      ({ id, inviteeEmail, status }) =>
        id !== pass.id && inviteeEmail === pass.inviteeEmail && isOpen(status),
    );
    return hasAnother ? "otherPass" : "detail";
  }

  async function ask(): Promise<void> {
    const isAgreed = await confirm({
      title: t("passes.revoke.question"),
      detail: t(`passes.revoke.${consequence()}`, { email: pass.inviteeEmail }),
      action: t("passes.revoke.action"),
      danger: true,
    });
    if (isAgreed) mutate();
  }

  return (
    <PillButton
      look="link"
      danger
      label={t("passes.revoke.action")}
      busy={isPending}
      onPress={ask}
      testID="revoke-pass"
    />
  );
}

/** A pass for its owner: the invite until it is accepted, and edit and revoke until it ends. */
export function PassSheet(props: Props): ReactNode {
  const { pass, onClose } = props;
  const { t } = useTranslation();
  const [isEditing, setEditing] = useState(false);
  const isChangeable = isOpen(pass.status);
  return (
    <Sheet
      title={t(isEditing ? "passes.edit" : "passes.one")}
      onClose={onClose}
      testID="pass-sheet"
    >
      <PassRow pass={pass} />
      {isChangeable && isEditing && <EditForm {...props} />}
      {isChangeable && !isEditing && (
        <>
          {pass.holderId === null && <InviteCode pass={pass} />}
          <PillButton
            look="outlined"
            label={t("passes.edit")}
            onPress={() => setEditing(true)}
            testID="edit-pass"
          />
          <RevokeButton {...props} />
        </>
      )}
      <PillButton look="link" label={t("common.close")} onPress={onClose} testID="close-pass" />
    </Sheet>
  );
}
