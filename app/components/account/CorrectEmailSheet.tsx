import { zodResolver } from "@hookform/resolvers/zod";
import { emailCorrectionSchema } from "@svr/domain/accounts";
import type { ReactNode } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { correctEmail } from "api/account";
import { toast } from "components/toast";
import { useSubmit } from "utils/useSubmit";
import { EmailField, PasswordField } from "./fields";
import { FormSheet } from "./FormSheet";

interface Props {
  email: string;
  onClose: () => void;
}

export function CorrectEmailSheet({ email, onClose }: Props): ReactNode {
  const { t } = useTranslation();
  const form = useForm({
    resolver: zodResolver(emailCorrectionSchema),
    defaultValues: { email, password: "" },
  });
  const submission = useSubmit(
    form,
    async (values) => {
      await correctEmail(values);
      toast.done(t("account.confirm.sent"));
      onClose();
    },
    { wrong_password: "password", email_taken: "email", sign_up_closed: "email" },
  );

  return (
    <FormSheet
      title={t("account.confirm.correct")}
      detail={t("account.confirm.correctDetail")}
      action={t("common.save")}
      submission={submission}
      onClose={onClose}
    >
      <EmailField
        control={form.control}
        name="email"
        returnKeyType="next"
        onSubmitEditing={() => form.setFocus("password")}
      />
      <PasswordField control={form.control} name="password" onSubmitEditing={submission.submit} />
    </FormSheet>
  );
}
