import EditIcon from "@material-symbols/svg-400/rounded/edit.svg";
import NoFixIcon from "@material-symbols/svg-400/rounded/location_off.svg";
import { timelineOf } from "@svr/domain/rides/replay";
import { useMemo, useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useMayDeleteRides, useReplay, type Replay } from "api/rides";
import { IconButton } from "components/IconButton";
import { Notice } from "components/Notice";
import { PillButton } from "components/PillButton";
import { QueryView } from "components/QueryView";
import { askToDelete } from "components/rides/askToDelete";
import { figuresOf, placesOf } from "components/rides/describe";
import { RenameSheet } from "components/rides/RenameSheet";
import { RidePlayer } from "components/rides/RidePlayer";
import { Screen } from "components/Screen";
import { Text } from "components/Text";
import type { ScreenProps } from "types";
import { useFormat } from "utils/format";

function ReplayBody({ ride, onDeleted }: { ride: Replay; onDeleted: () => void }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  const { points, startedAt } = ride;
  const mayDelete = useMayDeleteRides(ride.vehicleId);
  const timeline = useMemo(() => timelineOf(points, startedAt), [points, startedAt]);
  return (
    <>
      <View testID="ride-summary">
        <Text kind="strong" centred>
          {placesOf(ride, format)}
        </Text>
        <Text kind="caption" tone="muted" centred>
          {`${format.dateTime(startedAt)} · ${figuresOf(ride, format)}`}
        </Text>
        {ride.startedWhileArmed && (
          <Text kind="overline" tone="danger" centred>
            {t("rides.startedWhileArmed")}
          </Text>
        )}
      </View>
      {timeline.length > 0 ? (
        <RidePlayer ride={ride} timeline={timeline} />
      ) : (
        <Notice glyph={NoFixIcon} tone="muted" title={t("rides.noRoute")} testID="no-route" />
      )}
      {mayDelete && (
        <PillButton
          look="link"
          danger
          label={t("rides.delete.action")}
          onPress={async () => (await askToDelete(ride)) && onDeleted()}
          testID="delete-replayed"
        />
      )}
    </>
  );
}

export function RideReplayScreen({ route, navigation }: ScreenProps<"RideReplay">): ReactNode {
  const { t } = useTranslation();
  const query = useReplay(route.params.rideId);
  const [isRenaming, setRenaming] = useState(false);
  const rename = query.isSuccess && (
    <IconButton
      glyph={EditIcon}
      label={t("rides.rename.title")}
      onPress={() => setRenaming(true)}
      testID="rename-ride"
    />
  );
  return (
    <Screen title={query.data?.name ?? t("rides.replay")} action={rename} testID="ride-replay">
      <QueryView query={query}>
        {(ride) => (
          <>
            <ReplayBody ride={ride} onDeleted={navigation.goBack} />
            {isRenaming && <RenameSheet ride={ride} onClose={() => setRenaming(false)} />}
          </>
        )}
      </QueryView>
    </Screen>
  );
}
