import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { updateMe, useMe } from "api/account";
import { Banner } from "components/Banner";
import { toast } from "components/toast";
import { useFormat } from "utils/format";

/** Says what to check after the server was restored from a backup. */
export function RestoreBanner(): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const restoredAt = useMe().data?.restoredAt;
  if (!restoredAt) return null;
  return (
    <Banner
      title={t("account.restored.title", { day: format.day(restoredAt) })}
      detail={t("account.restored.detail")}
      action={{
        label: t("account.restored.checked"),
        onPress: () => void updateMe({ restoredAt: null }).catch(toast.failed),
      }}
      testID="restored"
    />
  );
}
