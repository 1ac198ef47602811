import ShowIcon from "@material-symbols/svg-400/rounded/visibility.svg";
import HideIcon from "@material-symbols/svg-400/rounded/visibility_off.svg";
import { useState, type ReactNode } from "react";
import type { FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { IconButton } from "components/IconButton";
import { TextField, type FieldProps } from "components/TextField";

type Props<Values extends FieldValues, Parsed> = Omit<
  FieldProps<Values, Parsed>,
  "label" | "rule"
> & { label?: string; rule?: string };

export function EmailField<Values extends FieldValues, Parsed>(
  props: Props<Values, Parsed>,
): ReactNode {
  const { t } = useTranslation();
  return (
    <TextField
      label={t("account.email")}
      rule={t("account.emailRule")}
      inputMode="email"
      autoComplete="email"
      autoCapitalize="none"
      autoCorrect={false}
      {...props}
    />
  );
}

export function PasswordField<Values extends FieldValues, Parsed>(
  props: Props<Values, Parsed>,
): ReactNode {
  const { t } = useTranslation();
  const [isShown, setShown] = useState(false);
  return (
    <TextField
      label={t("account.password")}
      rule={t("account.passwordRule")}
      secureTextEntry={!isShown}
      autoComplete="current-password"
      autoCapitalize="none"
      autoCorrect={false}
      returnKeyType="go"
      trailing={
        <IconButton
          glyph={isShown ? HideIcon : ShowIcon}
          tone="muted"
          label={t(isShown ? "account.hidePassword" : "account.showPassword")}
          onPress={() => setShown(!isShown)}
        />
      }
      {...props}
    />
  );
}

export function NewPasswordField<Values extends FieldValues, Parsed>(
  props: Props<Values, Parsed>,
): ReactNode {
  const { t } = useTranslation();
  return (
    <PasswordField
      rule={t("account.newPasswordRule")}
      hint={t("account.newPasswordHint")}
      autoComplete="new-password"
      testID="new-password"
      {...props}
    />
  );
}
