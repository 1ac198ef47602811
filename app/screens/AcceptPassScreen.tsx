import PersonIcon from "@material-symbols/svg-400/rounded/person.svg";
import { APP_SCHEME, invitePath } from "@svr/domain/links";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { signOut, useMe } from "api/account";
import { hasCode } from "api/errors";
import { useInvite } from "api/passes";
import { ConfirmEmailBanner } from "components/account/ConfirmEmailBanner";
import { Notice } from "components/Notice";
import { InviteAnswers } from "components/passes/InviteAnswers";
import { InviteTerms } from "components/passes/InviteTerms";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { followLink, parseLink } from "routes/links";
import type { ScreenProps } from "types";
import { breakable } from "utils/passWords";

function WrongAccount({ code }: { code: string }): ReactNode {
  const { t } = useTranslation();
  const email = useMe().data?.email;

  async function switchAccount(): Promise<void> {
    await signOut();
    const link = parseLink(`${APP_SCHEME}://${invitePath(code)}`);
    if (link) followLink(link);
  }

  return (
    <Notice
      glyph={PersonIcon}
      tone="warning"
      title={t("problems.titles.wrong_invitee")}
      detail={email && t("passes.accept.signedInAs", { email: breakable(email) })}
    >
      <PillButton
        look="outlined"
        label={t("passes.accept.switchAccount")}
        onPress={switchAccount}
        testID="switch-account"
      />
    </Notice>
  );
}

export function AcceptPassScreen({ route, navigation }: ScreenProps<"AcceptPass">): ReactNode {
  const { code } = route.params;
  const { t } = useTranslation();
  const query = useInvite(code);
  const invite = query.data?.invite;
  return (
    <Screen
      title={t("passes.accept.title")}
      testID="accept-pass-screen"
      footer={
        invite && (
          <InviteAnswers
            key={invite.id}
            invite={invite}
            onUse={() => navigation.replace("Dashboard", { vehicleId: invite.vehicleId })}
          />
        )
      }
    >
      <ConfirmEmailBanner />
      {hasCode(query.error, "wrong_invitee") ? (
        <WrongAccount code={code} />
      ) : (
        <QueryView query={query}>{(data) => <InviteTerms invite={data.invite} />}</QueryView>
      )}
    </Screen>
  );
}
