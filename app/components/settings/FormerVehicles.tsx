import MopedIcon from "@material-symbols/svg-400/rounded/electric_moped.svg";
import { useNavigation } from "@react-navigation/native";
import type { PairingCode } from "@svr/domain/accounts";
import type { Vehicle } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useFormerVehicles, useUnusedCodes } from "api/settings";
import { choose } from "components/confirm";
import { Row } from "components/Row";
import { useFormat } from "utils/format";
import { passScreenLock } from "utils/screenLock";
import { showPairingCode } from "./PairingCodeSheet";
import { Section } from "./Section";

export function FormerVehicles(): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const vehicles = useFormerVehicles().data;
  const codes = useUnusedCodes().data?.items;
  const codeOf = (id: string): PairingCode | undefined =>
    codes?.find(({ vehicleId }) => vehicleId === id);
  if (!vehicles?.length) return null;

  async function open({ id, nickname }: Vehicle): Promise<void> {
    const code = codeOf(id);
    const chosen = await choose<"AuditLog" | "Rides" | PairingCode>({ title: nickname }, [
      { label: t("audit.title"), value: "AuditLog" },
      { label: t("settings.former.rides"), value: "Rides" },
      ...(code ? [{ label: t("settings.code.show"), value: code }] : []),
    ]);
    if (typeof chosen === "string") navigation.navigate(chosen, { vehicleId: id });
    else if (chosen && (await passScreenLock())) showPairingCode(chosen);
  }

  return (
    <Section title={t("settings.former.title")}>
      {vehicles.map((vehicle) => (
        <Row
          key={vehicle.id}
          glyph={MopedIcon}
          tone="muted"
          title={vehicle.nickname}
          detail={
            vehicle.unpairedAt &&
            t(`settings.former.${codeOf(vehicle.id) ? "withCode" : "since"}`, {
              day: format.day(vehicle.unpairedAt),
            })
          }
          onPress={() => void open(vehicle)}
          testID="former-vehicle"
        />
      ))}
    </Section>
  );
}
