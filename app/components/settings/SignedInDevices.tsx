import DeviceIcon from "@material-symbols/svg-400/rounded/devices.svg";
import { SESSION_IDLE_DAYS, type SignedInDevice } from "@svr/domain/accounts";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { signOutDevice, signOutOtherDevices, useSignedInDevices } from "api/signedInDevices";
import { Busy } from "components/Busy";
import { confirm } from "components/confirm";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { Row } from "components/Row";
import { toast } from "components/toast";
import { useFormat } from "utils/format";
import { Section } from "./Section";

function useSignOut(question: string, signOut: () => Promise<void>) {
  const { t } = useTranslation();
  const { mutate, isPending } = useMutation({
    mutationFn: signOut,
    onSuccess: () => toast.done(t("settings.devices.done")),
    onError: toast.failed,
  });
  async function ask(): Promise<void> {
    const [detail, action] = [t("settings.devices.detail"), t("settings.signOut.action")];
    if (await confirm({ title: question, detail, action, danger: true })) mutate();
  }
  return { ask: () => void ask(), isPending };
}

function DeviceRow({ device }: { device: SignedInDevice }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { id, current, lastUsedAt, signedInAt } = device;
  const name = device.name ?? t("settings.devices.unnamed");
  const { ask, isPending } = useSignOut(t("settings.devices.question", { name }), () =>
    signOutDevice(id),
  );
  if (current) return <Row glyph={DeviceIcon} title={name} detail={t("settings.devices.this")} />;

  const times = [
    lastUsedAt && t("settings.devices.lastUsed", { time: format.moment(lastUsedAt) }),
    t("settings.devices.since", { day: format.day(signedInAt) }),
  ];
  return (
    <Row
      glyph={DeviceIcon}
      tone="muted"
      title={name}
      detail={times.filter(Boolean).join("\n")}
      trailing={isPending ? <Busy /> : undefined}
      disabled={isPending}
      onPress={ask}
      testID="other-device"
    />
  );
}

const byLastUse = (a: SignedInDevice, b: SignedInDevice): number =>
  Number(b.current) - Number(a.current) ||
  Date.parse(b.lastUsedAt ?? b.signedInAt) - Date.parse(a.lastUsedAt ?? a.signedInAt);

export function SignedInDevices(): ReactNode {
  const { t } = useTranslation();
  const query = useSignedInDevices();
  const others = useSignOut(t("settings.devices.othersQuestion"), signOutOtherDevices);
  return (
    <Section
      title={t("settings.devices.title")}
      note={t("settings.devices.note", { days: SESSION_IDLE_DAYS })}
    >
      <QueryView query={query}>
        {(devices) => (
          <>
            {[...devices].sort(byLastUse).map((device) => (
              <DeviceRow key={device.id} device={device} />
            ))}
            {devices.length > 1 && (
              <PillButton
                look="link"
                danger
                label={t("settings.devices.others")}
                busy={others.isPending}
                onPress={others.ask}
                testID="sign-out-others"
              />
            )}
          </>
        )}
      </QueryView>
    </Section>
  );
}
