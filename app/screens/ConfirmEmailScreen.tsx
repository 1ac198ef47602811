import DoneIcon from "@material-symbols/svg-400/rounded/check_circle.svg";
import { confirmationPath } from "@svr/domain/links";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useEmailConfirmation } from "api/account";
import { Notice } from "components/Notice";
import { OpenInApp } from "components/OpenInApp";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import type { ScreenProps } from "types";
import { breakable } from "utils/passWords";

export function ConfirmEmailScreen({ route, navigation }: ScreenProps<"ConfirmEmail">): ReactNode {
  const { t } = useTranslation();
  const { code } = route.params;
  const confirmation = useEmailConfirmation(code);
  return (
    <Screen
      title={t("account.email")}
      footer={
        confirmation.isSuccess ? (
          <PillButton label={t("common.close")} onPress={navigation.goBack} testID="confirmed" />
        ) : (
          confirmation.isError && <OpenInApp path={confirmationPath(code)} />
        )
      }
    >
      <QueryView query={confirmation}>
        {({ email }) => (
          <Notice glyph={DoneIcon} title={t("account.confirm.done")} detail={breakable(email)} />
        )}
      </QueryView>
    </Screen>
  );
}
