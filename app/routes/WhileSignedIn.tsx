import { useEffect, type ReactNode } from "react";
import { updateMe, useMe } from "api/account";
import type { Account } from "api/session";
import { useLiveUpdates } from "api/useLiveUpdates";
import { AlertWatcher } from "components/AlertWatcher";
import { CommandWatcher } from "components/CommandWatcher";
import { PassWatcher } from "components/PassWatcher";
import { TripWatcher } from "components/TripWatcher";
import { usePhoneLanguage } from "i18n/setup";

/** What runs behind every screen for as long as someone is signed in. */
export function WhileSignedIn({ account }: { account: Account }): ReactNode {
  useLiveUpdates(account);

  // Mail and the vehicle's display speak the phone's language. A failure waits for the next start.
  const language = usePhoneLanguage();
  const stored = useMe().data?.language;
  useEffect(() => {
    if (stored && stored !== language) updateMe({ language }).catch(() => {});
  }, [stored, language]);

  return (
    <>
      <CommandWatcher />
      <PassWatcher />
      <AlertWatcher />
      <TripWatcher />
    </>
  );
}
