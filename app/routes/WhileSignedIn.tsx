import { useCalendars } from "expo-localization";
import { useEffect, type ReactNode } from "react";
import { updateMe, useMe } from "api/account";
import type { Account } from "api/session";
import { useLiveUpdates } from "api/useLiveUpdates";
import { AlertWatcher } from "components/AlertWatcher";
import { CommandWatcher } from "components/CommandWatcher";
import { FaultBoundary } from "components/FaultBoundary";
import { PassWatcher } from "components/PassWatcher";
import { PairingCodeSheet } from "components/settings/PairingCodeSheet";
import { usePhoneLanguage } from "i18n/setup";
import { later } from "utils/laterCode";

const TripWatcher = later("TripWatcher");

/** What runs behind every screen for as long as someone is signed in. */
export function WhileSignedIn({ account }: { account: Account }): ReactNode {
  useLiveUpdates(account);

  // Mail and the vehicle's display speak the phone's language. A failure waits for the next start.
  const language = usePhoneLanguage();
  const [{ timeZone }] = useCalendars();
  const { language: stored, timeZone: storedZone } = useMe().data ?? {};
  useEffect(() => {
    if (stored && stored !== language) updateMe({ language }).catch(() => {});
  }, [stored, language]);
  useEffect(() => {
    if (stored && timeZone && storedZone !== timeZone) updateMe({ timeZone }).catch(() => {});
  }, [stored, storedZone, timeZone]);

  return (
    <>
      <CommandWatcher />
      <PairingCodeSheet />
      <FaultBoundary>
        <PassWatcher />
      </FaultBoundary>
      <FaultBoundary>
        <AlertWatcher />
      </FaultBoundary>
      <FaultBoundary>
        <TripWatcher />
      </FaultBoundary>
    </>
  );
}
