import ClearIcon from "@material-symbols/svg-400/rounded/close.svg";
import { useIsFocused } from "@react-navigation/native";
import { readPasted } from "@svr/domain/pasted";
import type { Destination } from "@svr/domain/trips";
import type { ReactNode } from "react";
import { useForm, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { hasCode } from "api/errors";
import { useMapInfo, usePlaces } from "api/places";
import { useVehicle } from "api/vehicles";
import { Banner } from "components/Banner";
import { IconButton } from "components/IconButton";
import { Screen } from "components/Screen";
import { TextField } from "components/TextField";
import { explain } from "utils/explain";
import { pointOf } from "utils/goal";
import { usePhonePosition } from "utils/usePhonePosition";
import { MapCredit } from "./MapCredit";
import { foundDestination } from "./marks";
import { SearchResults } from "./SearchResults";
import { Suggestions } from "./Suggestions";

interface Props {
  vehicleId: string | undefined;
  /** Set while the server cannot be reached. */
  error: unknown;
  onChoose: (to: Destination, targetVehicleId?: string) => void;
  title?: string;
  initialText?: string;
  /** Shown above the suggestions while nothing is typed. */
  children?: ReactNode;
}

export function Chooser(props: Props): ReactNode {
  const { vehicleId, error, onChoose, title, initialText = "", children } = props;
  const { t } = useTranslation();
  const map = useMapInfo();
  const pin = pointOf(useVehicle(vehicleId).data?.state);
  const phone = pointOf(usePhonePosition({ enabled: useIsFocused() && !pin }).fix);
  const near = pin ?? phone;

  const { control, setValue } = useForm({ defaultValues: { search: initialText } });
  const text = useWatch({ control, name: "search" }).trim();
  const pasted = readPasted(text);
  const needsMap = pasted.kind === "words" || pasted.kind === "shortCode";
  const places = usePlaces(needsMap ? text : "", near);
  const firstFound = places.isPlaceholderData ? undefined : places.data?.[0];
  const best =
    pasted.kind === "point"
      ? { ...pasted.point, name: pasted.name }
      : firstFound && foundDestination(firstFound);
  const fault = hasCode(map.error, "no_map") ? map.error : error;

  return (
    <Screen title={title ?? t("navigation.title")} testID="chooser">
      <TextField
        control={control}
        name="search"
        label={t("navigation.search.label")}
        placeholder={t("navigation.search.placeholder")}
        rule=""
        autoCorrect={false}
        autoComplete="off"
        returnKeyType="search"
        onSubmitEditing={() => best && onChoose(best)}
        trailing={
          text !== "" && (
            <IconButton
              glyph={ClearIcon}
              tone="muted"
              label={t("navigation.search.clear")}
              onPress={() => setValue("search", "")}
            />
          )
        }
      />
      {text ? (
        <SearchResults pasted={pasted} places={places} near={near} onChoose={onChoose} />
      ) : (
        <>
          {fault ? <Banner {...explain(fault)} testID="chooser-fault" /> : null}
          {children}
          <Suggestions
            near={near}
            centre={near ?? map.data?.centre ?? null}
            pin={pin && { point: pin, accuracyM: null }}
            heading={!pin && phone ? { point: phone, degrees: null } : null}
            onChoose={onChoose}
          />
        </>
      )}
      <MapCredit />
    </Screen>
  );
}
