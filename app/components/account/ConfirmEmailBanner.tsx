import MailIcon from "@material-symbols/svg-400/rounded/mail.svg";
import { useIsFocused } from "@react-navigation/native";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { resendConfirmation, useMe } from "api/account";
import { useServerInfo } from "api/server";
import { Banner } from "components/Banner";
import { choose } from "components/confirm";
import { toast } from "components/toast";
import { breakable } from "utils/passWords";
import { CorrectEmailSheet } from "./CorrectEmailSheet";

function Reminder({ email }: { email: string }): ReactNode {
  const { t } = useTranslation();
  const [isCorrecting, setCorrecting] = useState(false);
  const isMailOff = useServerInfo().data?.mail === false;
  // The link is often opened in a browser, or on another device.
  useMe({ poll: useIsFocused() && !isMailOff });
  if (isMailOff) return null;

  async function offerHelp(): Promise<void> {
    const help = await choose({ title: t("account.confirm.noMail"), detail: breakable(email) }, [
      { label: t("account.confirm.resend"), value: "resend" },
      { label: t("account.confirm.correct"), value: "correct" },
    ]);
    if (help === "correct") setCorrecting(true);
    if (help !== "resend") return;
    await resendConfirmation();
    toast.done(t("account.confirm.sent"));
  }

  return (
    <>
      <Banner
        glyph={MailIcon}
        title={t("account.confirm.title")}
        detail={t("account.confirm.detail", { email: breakable(email) })}
        action={{
          label: t("account.confirm.noMail"),
          onPress: () => void offerHelp().catch(toast.failed),
        }}
        testID="confirm-email"
      />
      {isCorrecting && <CorrectEmailSheet email={email} onClose={() => setCorrecting(false)} />}
    </>
  );
}

export function ConfirmEmailBanner(): ReactNode {
  const user = useMe().data;
  return user?.emailConfirmed === false && <Reminder email={user.email} />;
}
