import { zodResolver } from "@hookform/resolvers/zod";
import { passwordChangeSchema } from "@svr/domain/accounts";
import type { ReactNode } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { changePassword } from "api/signedInDevices";
import { NewPasswordField, PasswordField } from "components/account/fields";
import { FormSheet } from "components/account/FormSheet";
import { toast } from "components/toast";
import { useSubmit } from "utils/useSubmit";

export function ChangePasswordSheet({ onClose }: { onClose: () => void }): ReactNode {
  const { t } = useTranslation();
  const form = useForm({
    resolver: zodResolver(passwordChangeSchema),
    defaultValues: { password: "", newPassword: "" },
  });
  const submission = useSubmit(
    form,
    async (values) => {
      await changePassword(values);
      toast.done(t("settings.password.done"));
      onClose();
    },
    { wrong_password: "password" },
  );

  return (
    <FormSheet
      title={t("settings.password.action")}
      detail={t("settings.password.detail")}
      action={t("common.save")}
      submission={submission}
      onClose={onClose}
    >
      <PasswordField
        control={form.control}
        name="password"
        label={t("settings.password.current")}
        returnKeyType="next"
        onSubmitEditing={() => form.setFocus("newPassword")}
      />
      <NewPasswordField
        control={form.control}
        name="newPassword"
        label={t("account.reset.title")}
        onSubmitEditing={submission.submit}
      />
    </FormSheet>
  );
}
