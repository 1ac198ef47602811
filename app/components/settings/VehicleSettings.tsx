import HistoryIcon from "@material-symbols/svg-400/rounded/history.svg";
import UnpairIcon from "@material-symbols/svg-400/rounded/link_off.svg";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { Vehicle } from "@svr/domain/vehicles";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { unpairVehicle } from "api/settings";
import { Busy } from "components/Busy";
import { confirm } from "components/confirm";
import { Row } from "components/Row";
import { toast } from "components/toast";
import { passScreenLock } from "utils/screenLock";
import { leftOpenWarning } from "./leftOpenWarning";
import { showPairingCode } from "./PairingCodeSheet";
import { Section } from "./Section";
import { VehicleForm } from "./VehicleForm";

export function VehicleSettings({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { id: vehicleId, nickname } = vehicle;
  const unpairing = useMutation({
    mutationFn: () => unpairVehicle(vehicle),
    onSuccess(code) {
      navigation.dispatch(StackActions.popToTop());
      showPairingCode(code);
    },
    onError: toast.failed,
  });

  async function askToUnpair(): Promise<void> {
    const isAgreed = await confirm({
      title: t("settings.unpair.question", { vehicle: nickname }),
      detail: [leftOpenWarning(vehicle), t("settings.unpair.detail")].filter(Boolean).join(" "),
      action: t("settings.unpair.action"),
      danger: true,
    });
    if (isAgreed && (await passScreenLock())) unpairing.mutate();
  }

  return (
    <Section title={t("settings.vehicle")}>
      <VehicleForm vehicle={vehicle} />
      <Row
        glyph={HistoryIcon}
        title={t("audit.title")}
        onPress={() => navigation.navigate("AuditLog", { vehicleId })}
        testID="to-audit-log"
      />
      <Row
        glyph={UnpairIcon}
        tone="danger"
        title={t("settings.unpair.action")}
        detail={vehicle.deviceId}
        trailing={unpairing.isPending ? <Busy /> : undefined}
        disabled={unpairing.isPending}
        onPress={() => void askToUnpair()}
        testID="unpair"
      />
    </Section>
  );
}
