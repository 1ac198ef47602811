import { useEffect, useMemo, useState } from "react";
import { useServerInfo } from "api/server";
import { locator } from "./locator";
import { askForLocation as ask, useLocationAccess } from "./permissions";
import type { Access } from "./permissions.types";
import { fixOf, type PhoneFix } from "./phoneFix";

export interface PhonePosition {
  /** Undefined until the system has answered. */
  access: Access | undefined;
  fix: PhoneFix | null;
  /** On a demo server the fix is a place in its map, and the screen must say so. */
  isStandIn: boolean;
  /** Shows the system's question. */
  ask: () => Promise<void>;
}

/** Where the phone is, while `enabled`. `precise` gives a fix a second, for guidance. */
export function usePhonePosition({ enabled = true, precise = false } = {}): PhonePosition {
  const standIn = useServerInfo().data?.demo?.position;
  const access = useLocationAccess();
  const [fix, setFix] = useState<PhoneFix | null>(null);
  const isWatching = enabled && access === "granted" && !standIn;

  useEffect(() => {
    if (!isWatching) return;
    // With the phone's location switched off there is no fix, which every caller handles.
    const watching = locator.watch(precise, (reading) => setFix(fixOf(reading))).catch(() => null);
    return () => {
      void watching.then((stop) => stop?.());
      setFix(null);
    };
  }, [isWatching, precise]);

  return useMemo(() => {
    if (!standIn) return { access, fix, isStandIn: false, ask };
    const standing = { ...standIn, accuracyM: 5, speedKmh: 0, headingDeg: null };
    return { access: "granted", fix: standing, isStandIn: true, ask };
  }, [access, fix, standIn]);
}
