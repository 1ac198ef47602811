import { zodResolver } from "@hookform/resolvers/zod";
import { deleteAccountSchema } from "@svr/domain/accounts";
import type { ReactNode } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { deleteAccount, useCodesAfterDeletion } from "api/settings";
import { useGarage } from "api/vehicles";
import { PasswordField } from "components/account/fields";
import { FormSheet } from "components/account/FormSheet";
import { Banner } from "components/Banner";
import { QueryView } from "components/QueryView";
import { Text } from "components/Text";
import { toast } from "components/toast";
import { useSubmit } from "utils/useSubmit";
import { leftOpenWarning } from "./leftOpenWarning";
import { PairingCodeCard } from "./PairingCodeCard";

export function DeleteAccountSheet({ onClose }: { onClose: () => void }): ReactNode {
  const { t } = useTranslation();
  const vehicles = useGarage({ poll: true }).data;
  const codes = useCodesAfterDeletion();
  const form = useForm({
    resolver: zodResolver(deleteAccountSchema),
    defaultValues: { password: "" },
  });
  const submission = useSubmit(
    form,
    async (values) => {
      await deleteAccount(values);
      toast.done(t("settings.delete.done"));
    },
    { wrong_password: "password" },
  );

  return (
    <FormSheet
      title={t("settings.delete.question")}
      detail={t("settings.delete.detail")}
      action={t("settings.delete.action")}
      submission={submission}
      danger
      disabled={!codes.data}
      onClose={onClose}
      testID="delete-account-sheet"
    >
      {vehicles?.map((vehicle) => {
        const warning = leftOpenWarning(vehicle);
        return warning && <Banner key={vehicle.id} title={warning} testID="left-open-warning" />;
      })}
      <QueryView query={codes}>
        {({ items }) => (
          <>
            {items.length > 0 && (
              <Text centred>{t("settings.delete.codes", { count: items.length })}</Text>
            )}
            {items.map((code) => (
              <PairingCodeCard key={code.vehicleId} {...code} />
            ))}
          </>
        )}
      </QueryView>
      {/* The return key only closes the keyboard: deleting takes a tap on the red button. */}
      <PasswordField control={form.control} name="password" returnKeyType="done" />
    </FormSheet>
  );
}
