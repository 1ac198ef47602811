import ChargerIcon from "@material-symbols/svg-400/rounded/ev_station.svg";
import AddressIcon from "@material-symbols/svg-400/rounded/home.svg";
import TownIcon from "@material-symbols/svg-400/rounded/location_city.svg";
import LinkIcon from "@material-symbols/svg-400/rounded/link_off.svg";
import PlaceIcon from "@material-symbols/svg-400/rounded/location_on.svg";
import PinIcon from "@material-symbols/svg-400/rounded/pin_drop.svg";
import StreetIcon from "@material-symbols/svg-400/rounded/road.svg";
import NothingIcon from "@material-symbols/svg-400/rounded/search_off.svg";
import type { Point } from "@svr/domain/geo";
import type { Pasted } from "@svr/domain/pasted";
import type { Place } from "@svr/domain/places";
import type { Destination } from "@svr/domain/trips";
import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { ApiError } from "api/errors";
import { Notice } from "components/Notice";
import { QueryView } from "components/QueryView";
import { explain } from "utils/explain";
import { useFormat } from "utils/format";
import { foundDestination } from "./marks";
import { PlaceRow } from "./PlaceRow";

const GLYPHS = {
  town: TownIcon,
  street: StreetIcon,
  address: AddressIcon,
  place: PlaceIcon,
  charger: ChargerIcon,
};

interface Props {
  pasted: Pasted;
  places: UseQueryResult<Place[]>;
  near: Point | null;
  onChoose: (to: Destination) => void;
}

export function SearchResults({ pasted, places, near, onChoose }: Props): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();
  if (pasted.kind === "unreadable") {
    return <Notice glyph={LinkIcon} tone="muted" {...explain(new ApiError("link_unreadable"))} />;
  }
  if (pasted.kind === "point" || pasted.kind === "view") {
    const { point } = pasted;
    const name = pasted.kind === "point" ? pasted.name : undefined;
    return (
      <PlaceRow
        glyph={PinIcon}
        title={name ?? format.coordinates(point)}
        detail={t(pasted.kind === "view" ? "places.viewOnly" : "navigation.search.coordinates")}
        point={point}
        near={near}
        onPress={() => onChoose({ ...point, name })}
      />
    );
  }
  return (
    <QueryView query={places}>
      {(found) =>
        found.length === 0 ? (
          <Notice
            glyph={NothingIcon}
            tone="muted"
            title={t("navigation.search.nothing")}
            detail={t("navigation.search.nothingAdvice")}
          />
        ) : (
          found.map((place, index) => (
            <PlaceRow
              key={index}
              glyph={GLYPHS[place.kind]}
              title={place.name}
              detail={place.area}
              point={place}
              near={near}
              onPress={() => onChoose(foundDestination(place))}
            />
          ))
        )
      }
    </QueryView>
  );
}
