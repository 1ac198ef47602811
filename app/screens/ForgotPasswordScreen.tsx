import { zodResolver } from "@hookform/resolvers/zod";
import MailIcon from "@material-symbols/svg-400/rounded/mail.svg";
import { resetRequestSchema } from "@svr/domain/accounts";
import { useState, type ReactNode } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { requestReset } from "api/account";
import { hostOf } from "api/address";
import { useServerInfo } from "api/server";
import { useOrigin } from "api/session";
import { EmailField } from "components/account/fields";
import { Banner } from "components/Banner";
import { Failure } from "components/Failure";
import { Notice } from "components/Notice";
import { PillButton } from "components/PillButton";
import { Screen } from "components/Screen";
import { Text } from "components/Text";
import type { ScreenProps } from "types";
import { useSubmit } from "utils/useSubmit";

export function ForgotPasswordScreen({
  route,
  navigation,
}: ScreenProps<"ForgotPassword">): ReactNode {
  const { t } = useTranslation();
  const [sentTo, setSentTo] = useState<string | null>(null);
  const server = useServerInfo();
  const isMailOff = server.data?.mail === false;
  const host = hostOf(useOrigin() ?? "");
  const form = useForm({
    resolver: zodResolver(resetRequestSchema),
    defaultValues: { email: route.params?.email ?? "" },
  });
  const { submit, isBusy, failure } = useSubmit(form, async (request) => {
    // No mail is promised unless the server has just said that it sends any.
    await server.refetch({ throwOnError: true });
    await requestReset(request);
    setSentTo(request.email);
  });
  const title = t("account.forgot.title");

  if (sentTo) {
    const outcome = isMailOff ? "filed" : "sent";
    return (
      <Screen
        title={title}
        footer={<PillButton label={t("account.forgot.back")} onPress={navigation.goBack} />}
      >
        <Notice
          glyph={MailIcon}
          title={t(`account.forgot.${outcome}.title`)}
          detail={t(`account.forgot.${outcome}.detail`, { email: sentTo, host })}
          testID="reset-requested"
        />
      </Screen>
    );
  }
  return (
    <Screen
      title={title}
      footer={
        <PillButton
          label={t("account.forgot.action")}
          onPress={submit}
          busy={isBusy}
          testID="request-reset"
        />
      }
    >
      {isMailOff ? (
        <Banner
          title={t("account.forgot.mailOff.title")}
          detail={t("account.forgot.mailOff.detail", { host })}
          testID="mail-off"
        />
      ) : (
        <Text tone="muted">{t("account.forgot.intro")}</Text>
      )}
      <EmailField
        control={form.control}
        name="email"
        returnKeyType="send"
        onSubmitEditing={submit}
        testID="reset-email"
      />
      <Failure why={failure} />
    </Screen>
  );
}
