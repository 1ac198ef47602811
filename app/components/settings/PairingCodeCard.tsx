import type { PairingCode } from "@svr/domain/accounts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Text } from "components/Text";
import { CORNER, GAP, usePalette } from "utils/theme";

/** What the next owner types into Add vehicle. */
export function PairingCodeCard({ nickname, deviceId, pairingCode }: PairingCode): ReactNode {
  const { t } = useTranslation();
  return (
    <View style={{ padding: GAP, borderRadius: CORNER, backgroundColor: usePalette().card }}>
      <Text kind="caption" tone="muted" centred selectable>
        {t("settings.code.device", { vehicle: nickname, deviceId })}
      </Text>
      <Text kind="display" centred selectable testID="pairing-code">
        {`${pairingCode.slice(0, 3)} ${pairingCode.slice(3)}`}
      </Text>
    </View>
  );
}
