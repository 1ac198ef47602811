import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { signOut, useMe } from "api/account";
import { useTrip } from "api/trips";
import { useVehicle } from "api/vehicles";
import { ConfirmEmailBanner } from "components/account/ConfirmEmailBanner";
import { confirm } from "components/confirm";
import { askToSignOutMidTrip } from "components/navigation/askToSignOutMidTrip";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Screen } from "components/Screen";
import { DeleteAccountSheet } from "components/settings/DeleteAccountSheet";
import { FormerVehicles } from "components/settings/FormerVehicles";
import { Preferences } from "components/settings/Preferences";
import { Section } from "components/settings/Section";
import { Security } from "components/settings/Security";
import { SignedInDevices } from "components/settings/SignedInDevices";
import { VehicleSettings } from "components/settings/VehicleSettings";
import type { ScreenProps } from "types";
import { passScreenLock } from "utils/screenLock";

export function SettingsScreen({ route }: ScreenProps<"Settings">): ReactNode {
  const { t } = useTranslation();
  const me = useMe();
  const vehicle = useVehicle(route.params?.vehicleId).data;
  const trip = useTrip().data;
  const [isDeleting, setDeleting] = useState(false);

  async function askToSignOut(): Promise<void> {
    const isAgreed =
      trip?.status === "running"
        ? await askToSignOutMidTrip(trip)
        : await confirm({
            title: t("settings.signOut.question"),
            detail: t("settings.signOut.detail"),
            action: t("settings.signOut.action"),
          });
    if (isAgreed) await signOut();
  }

  return (
    <Screen title={t("settings.title")} testID="settings">
      <QueryView query={me}>
        {(user) => (
          <>
            {vehicle?.role === "owner" && <VehicleSettings key={vehicle.id} vehicle={vehicle} />}
            <Preferences user={user} />
            <FormerVehicles />
            <Security />
            <SignedInDevices />
          </>
        )}
      </QueryView>
      <Section title={t("settings.account")} note={me.data?.email}>
        <ConfirmEmailBanner />
        <PillButton
          look="outlined"
          label={t("settings.signOut.action")}
          onPress={askToSignOut}
          testID="sign-out"
        />
        <PillButton
          look="link"
          danger
          label={t("settings.delete.action")}
          onPress={() => void passScreenLock().then(setDeleting)}
          testID="delete-account"
        />
      </Section>
      {isDeleting && <DeleteAccountSheet onClose={() => setDeleting(false)} />}
    </Screen>
  );
}
