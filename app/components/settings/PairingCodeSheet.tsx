import type { PairingCode } from "@svr/domain/accounts";
import { useEffect, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { PillButton } from "components/PillButton";
import { Sheet } from "components/Sheet";
import { Text } from "components/Text";
import { createStore, useStore } from "utils/store";
import { PairingCodeCard } from "./PairingCodeCard";

const shown = createStore<PairingCode | null>(null);
const close = (): void => shown.set(null);

export const showPairingCode = (code: PairingCode): void => shown.set(code);

/** It belongs to no screen, because unpairing closes all those of the vehicle. */
export function PairingCodeSheet(): ReactNode {
  const { t } = useTranslation();
  const code = useStore(shown);
  useEffect(() => close, []);
  if (!code) return null;
  return (
    <Sheet title={t("settings.unpair.done", { vehicle: code.nickname })} onClose={close}>
      <PairingCodeCard {...code} />
      <Text tone="muted" centred>
        {t("settings.code.detail")}
      </Text>
      <PillButton label={t("common.close")} onPress={close} testID="close-pairing-code" />
    </Sheet>
  );
}
