import { zodResolver } from "@hookform/resolvers/zod";
import { signUpSchema } from "@svr/domain/accounts";
import type { ReactNode } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { signUp } from "api/account";
import { EmailField, NewPasswordField } from "components/account/fields";
import { Failure } from "components/Failure";
import { PillButton } from "components/PillButton";
import { Screen } from "components/Screen";
import { TextField } from "components/TextField";
import { usePhoneLanguage } from "i18n/setup";
import { useDiscardGuard } from "utils/useDiscardGuard";
import { useSubmit } from "utils/useSubmit";

export function SignUpScreen(): ReactNode {
  const { t } = useTranslation();
  const language = usePhoneLanguage();
  const form = useForm({
    resolver: zodResolver(signUpSchema),
    defaultValues: { displayName: "", email: "", password: "" },
  });
  const { submit, isBusy, failure } = useSubmit(form, (values) => signUp({ ...values, language }), {
    email_taken: "email",
    sign_up_closed: "email",
  });
  useDiscardGuard(form.formState.isDirty && !isBusy);

  return (
    <Screen
      title={t("account.signUp")}
      footer={
        <PillButton label={t("account.signUp")} onPress={submit} busy={isBusy} testID="sign-up" />
      }
    >
      <TextField
        control={form.control}
        name="displayName"
        label={t("account.name")}
        rule={t("account.nameRule")}
        hint={t("account.nameHint")}
        autoComplete="name"
        returnKeyType="next"
        onSubmitEditing={() => form.setFocus("email")}
      />
      <EmailField
        control={form.control}
        name="email"
        returnKeyType="next"
        onSubmitEditing={() => form.setFocus("password")}
        testID="new-email"
      />
      <NewPasswordField control={form.control} name="password" onSubmitEditing={submit} />
      <Failure why={failure} />
    </Screen>
  );
}
