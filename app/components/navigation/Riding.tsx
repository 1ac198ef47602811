import DisplayIcon from "@material-symbols/svg-400/rounded/cast_connected.svg";
import MutedIcon from "@material-symbols/svg-400/rounded/volume_off.svg";
import VoiceIcon from "@material-symbols/svg-400/rounded/volume_up.svg";
import type { Trip, TripChanges } from "@svr/domain/trips";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useOnServerClock } from "api/serverTime";
import { changeTrip, stopTrip } from "api/trips";
import { useVehicle } from "api/vehicles";
import { Banner } from "components/Banner";
import { IconButton } from "components/IconButton";
import { Notice } from "components/Notice";
import { Screen } from "components/Screen";
import { toast } from "components/toast";
import { requestFor } from "utils/goal";
import { useTripProgress } from "utils/guidance";
import { askForLocation } from "utils/permissions";
import { useIsCramped } from "utils/theme";
import { setMuted, useIsMuted } from "utils/voice";
import { GuidanceCard } from "./GuidanceCard";
import { GROWING_MAP, MapColumn } from "./MapColumn";
import { MapCredit } from "./MapCredit";
import { MapNotes } from "./MapNotes";
import { destinationName } from "./marks";
import { TripMirror } from "./MirrorSwitch";
import { PhoneNote } from "./PhoneNote";
import { PlanSheet } from "./PlanSheet";
import { RangeWarning } from "./RangeWarning";
import { RidingMap } from "./RidingMap";
import { TripBar } from "./TripBar";
import { useSteps } from "./useSteps";

function MuteButton(): ReactNode {
  const { t } = useTranslation();
  const isMuted = useIsMuted();
  return (
    <IconButton
      ground="card"
      glyph={isMuted ? MutedIcon : VoiceIcon}
      label={t(isMuted ? "navigation.unmute" : "navigation.mute")}
      onPress={() => setMuted(!isMuted)}
      testID="mute"
    />
  );
}

const change = (changes: TripChanges): Promise<void> => changeTrip(changes).catch(toast.failed);

interface Props {
  trip: Trip;
  /** The last reading of the trip did not reach the server. */
  hasCallFailed: boolean;
}

export function Riding({ trip: reported, hasCallFailed }: Props): ReactNode {
  const { t } = useTranslation();
  const { back } = useSteps();
  const { trip, isByPhone } = useTripProgress(reported);
  const { id, vehicleId, frame, mirror, to } = trip;
  const { data: vehicle } = useVehicle(vehicleId ?? undefined, { poll: true });
  const validUntil = reported.frame ? Date.parse(reported.frame.validUntil) : Infinity;
  const isOutOfTouch = useOnServerClock((now) => now > validUntil) || hasCallFailed || isByPhone;
  const isCramped = useIsCramped();
  const [isPlanOpen, setPlanOpen] = useState(false);

  async function stop(): Promise<void> {
    back();
    const isHeard = await stopTrip(id);
    if (!isHeard && mirror) toast.warn(t("navigation.stop.unheard"), t("navigation.stop.later"));
  }

  const mirrorSwitch = vehicleId && <TripMirror trip={trip} isOutOfTouch={isOutOfTouch} />;
  // In large text the switch would push the turn off the screen, so it scrolls under it instead.
  const footer = (
    <>
      {!isCramped && mirrorSwitch}
      <TripBar onPlan={() => setPlanOpen(true)} onStop={stop} />
    </>
  );

  return (
    <Screen
      layout="fill"
      title={destinationName(to)}
      action={frame && <MuteButton />}
      footer={footer}
      testID="riding"
    >
      <MapColumn>
        {frame && <GuidanceCard trip={trip} />}
        {isCramped && mirrorSwitch}
        {frame ? (
          <>
            {(!vehicleId || isOutOfTouch) && <PhoneNote isBackup={vehicleId !== null} />}
            {!trip.followsThisDevice && (
              <Banner
                tone="info"
                title={t("navigation.phone.other")}
                action={{
                  label: t("navigation.phone.follow"),
                  onPress: () => change({ followThisDevice: true }).then(askForLocation),
                }}
                testID="other-device"
              />
            )}
            {frame.isRangeShort && vehicle && (
              <RangeWarning
                state={vehicle.state}
                request={requestFor(trip)}
                onStops={(stops) => change({ stops })}
              />
            )}
            <View style={GROWING_MAP}>
              <RidingMap trip={trip} />
              <MapNotes trip={trip} isByPhone={isByPhone} />
            </View>
            <MapCredit namesDemo={false} />
          </>
        ) : (
          <Notice
            glyph={DisplayIcon}
            tone={trip.mirrorStatus === "mirroring" ? "accent" : "muted"}
            title={t("navigation.displayOnly.title")}
            detail={t("navigation.displayOnly.detail")}
            testID="display-only"
          />
        )}
      </MapColumn>
      {isPlanOpen && <PlanSheet trip={trip} onClose={() => setPlanOpen(false)} />}
    </Screen>
  );
}
