import type { Point } from "@svr/domain/geo";
import { readLinks, readPasted } from "@svr/domain/pasted";
import { MAX_QUERY_LENGTH, type Place } from "@svr/domain/places";
import { pointOfPlusCode } from "@svr/domain/plus-codes";
import { ProblemError } from "../../problem";
import { MAX_PARTS } from "./postal";
import { toWords } from "./words";

type Search = (words: string, near: Point) => Place[];

const MATCHES_BEFORE_POINT = 5;

const placeAt = (point: Point, name: string): Place[] => [
  { ...point, name, kind: "place", area: null },
];
const inDegrees = ({ lat, lng }: Point): string => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;

/** The town in "Long Road, Aston" or in "Aston after work". */
function townIn(text: string, near: Point, search: Search): Place | undefined {
  const townsFor = (name: string): Place[] =>
    search(name.slice(0, MAX_QUERY_LENGTH), near).filter(({ kind }) => kind === "town");
  const words = toWords(text);
  const beginsTheText = ({ name }: Place): boolean =>
    toWords(name).every((word, index) => word === words[index]);
  return (
    text.split(",", MAX_PARTS).flatMap(townsFor)[0] ?? townsFor(words[0] ?? "").find(beginsTheText)
  );
}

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
      const around = town ? townIn(town, from, search) : from;
      return around ? placeAt(pointOfPlusCode(code, around), `${code} ${town}`.trim()) : [];
    }
    case "unreadable":
      return [];
  }
}

/** Beside a short link, "Hi" is a greeting and not the beginning of "Hilton". */
function sharesAWordWith(text: string): (place: Place) => boolean {
  const words = toWords(text);
  return ({ name }) => toWords(name).some((word) => words.includes(word));
}

/** The places that a typed or pasted text stands for. */
export function findPasted(text: string, near: Point, search: Search): Place[] {
  const places = find(text, near, search);
  const links = readLinks(text);
  if (!links.some(({ kind }) => kind === "unreadable")) return places;

  const pasted = readPasted(text);
  const isOnlyBeside = pasted.kind === "words" && !links.some(({ kind }) => kind === "words");
  const named = isOnlyBeside ? places.filter(sharesAWordWith(pasted.words)) : places;
  if (named.length === 0) {
    throw new ProblemError("link_unreadable", {
      detail:
        "Only the site behind a short link knows where it leads. " +
        "Open the link, then copy the address or the coordinates.",
    });
  }
  return named;
}
