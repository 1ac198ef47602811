import type { Point } from "@svr/domain/geo";
import { readLinks, readPasted } from "@svr/domain/pasted";
import { MAX_QUERY_LENGTH, type Place } from "@svr/domain/places";
import { pointOfPlusCode } from "@svr/domain/plus-codes";
import { ProblemError } from "../../problem";
import { MAX_PARTS } from "./postal";

type Search = (words: string, near: Point) => Place[];

const MATCHES_BEFORE_POINT = 5;

const placeAt = (point: Point, name: string): Place[] => [
  { ...point, name, kind: "place", area: null },
];
const inDegrees = ({ lat, lng }: Point): string => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;

function find(text: string, near: Point, search: Search): Place[] {
  const pasted = readPasted(text);
  switch (pasted.kind) {
    case "words": {
      const found = search(pasted.words, pasted.near ?? near);
      const offered = pasted.offersNear && pasted.near;
      return offered
        ? [...found.slice(0, MATCHES_BEFORE_POINT), ...placeAt(offered, inDegrees(offered))]
        : found;
    }
    case "point":
      return placeAt(pasted.point, pasted.name ?? inDegrees(pasted.point));
    case "view":
      return placeAt(pasted.point, `Middle of the link's map view (${inDegrees(pasted.point)})`);
    case "shortCode": {
      const { code, town, near: from = near } = pasted;
      // Beside a town that the map lacks, the code could be anywhere on earth.
      const named = town
        .split(",", MAX_PARTS)
        .flatMap((part) => search(part.slice(0, MAX_QUERY_LENGTH), from));
      const around = town ? named.find(({ kind }) => kind === "town") : from;
      return around ? placeAt(pointOfPlusCode(code, around), `${code} ${town}`.trim()) : [];
    }
    case "unreadable":
      return [];
  }
}

/** The places that a typed or pasted text stands for. */
export function findPasted(text: string, near: Point, search: Search): Place[] {
  const places = find(text, near, search);
  if (places.length === 0 && readLinks(text).some(({ kind }) => kind === "unreadable")) {
    throw new ProblemError("link_unreadable", {
      detail:
        "Only the site behind a short link knows where it leads. " +
        "Open the link, then copy the address or the coordinates.",
    });
  }
  return places;
}
