import MirrorIcon from "@material-symbols/svg-400/rounded/cast.svg";
import MirroringIcon from "@material-symbols/svg-400/rounded/cast_connected.svg";
import { mirrorRefusal } from "@svr/domain/mirroring";
import type { MirrorReason, MirrorStatus, Trip } from "@svr/domain/trips";
import type { Vehicle } from "@svr/domain/vehicles";
import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { changeTrip } from "api/trips";
import { confirm } from "components/confirm";
import { Text } from "components/Text";
import { toast } from "components/toast";
import { SwitchRow } from "components/ToggleRows";
import { useFormat } from "utils/format";
import type { Tone } from "utils/theme";
import { useVehicleName } from "./useVehicleName";

/** Two are for before the trip starts, and `unknown` for while the server cannot be reached. */
type MirrorState = MirrorStatus | MirrorReason | "with_trip" | "with_vehicle" | "unknown";

const CALM: Partial<Record<MirrorState, Tone>> = {
  off: "muted",
  waiting: "muted",
  with_trip: "muted",
  with_vehicle: "muted",
  powered_off: "muted",
  mirroring: "accent",
  on_its_own: "info",
};

interface Props {
  value: boolean;
  onChange: (value: boolean) => void;
}

interface RowProps extends Props {
  vehicleId: string | null;
  state: MirrorState;
  since?: string | null;
  busy?: boolean;
}

function MirrorRow({ vehicleId, state, since, ...row }: RowProps): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const name = useVehicleName(vehicleId);
  const tone = CALM[state] ?? "warning";
  return (
    <SwitchRow
      {...row}
      glyph={state === "mirroring" ? MirroringIcon : MirrorIcon}
      tone={tone}
      title={[t("navigation.mirror.title"), name].filter(Boolean).join(" · ")}
      detail={
        <Text kind="caption" tone={tone} aria-live="polite" testID="mirror-status">
          {t(`navigation.mirror.${state}`, { time: since && format.time(since) })}
        </Text>
      }
      testID="mirror"
    />
  );
}

/** Before a trip, the switch is the rider's wish. */
export function PlannedMirror({
  vehicle: { id, state },
  ...row
}: Props & { vehicle: Vehicle }): ReactNode {
  const refusal = mirrorRefusal({ ...state, isRider: !state.riddenByOther });
  const outlook = refusal === "powered_off" ? "with_vehicle" : (refusal ?? "with_trip");
  return <MirrorRow {...row} vehicleId={id} state={row.value ? outlook : "off"} />;
}

/** During a trip it is what the display does. It goes off by itself, and the wish stays. */
export function TripMirror({
  trip,
  isOutOfTouch,
}: {
  trip: Trip;
  isOutOfTouch: boolean;
}): ReactNode {
  const { t } = useTranslation();
  const { mirror, mirrorWanted, mirrorReason } = trip;
  const change = useMutation({ mutationFn: changeTrip, onError: toast.failed });

  async function toggle(value: boolean): Promise<void> {
    if (mirror || !mirrorWanted || !mirrorReason) return change.mutate({ mirror: value });
    const isUnwanted = await confirm({
      title: t(`navigation.mirror.${mirrorReason}`),
      detail: t("navigation.mirror.comesBack"),
      action: t("navigation.mirror.keepOff"),
    });
    if (isUnwanted) change.mutate({ mirror: false });
  }

  return (
    <MirrorRow
      vehicleId={trip.vehicleId}
      value={mirror}
      state={mirrorWanted && isOutOfTouch ? "unknown" : (mirrorReason ?? trip.mirrorStatus)}
      since={trip.onItsOwnSince}
      busy={change.isPending}
      onChange={toggle}
    />
  );
}
