import { distanceM, type Point } from "@svr/domain/geo";
import type { Place } from "@svr/domain/places";
import type { Database } from "better-sqlite3";
import { namesOfCountry } from "../extract/country";
import { createMatcher } from "./nearest";
import { readPostal, type Known, type PostalAddress } from "./postal";
import { queriesFor, townNamed, type Query } from "./queries";
import { createCorrector } from "./slips";
import { postcodeTerm, ROLE } from "./terms";
import { hasDigit, spellingsOf, toWords } from "./words";

const MAX_RESULTS = 20;
const MAX_CORRECTIONS = 6;
const NAMESAKES_APART_M = 150;
const STREET_PIECES_APART_M = 1000;
/** A place counts as being at an address when it is this close to it. */
const AT_THE_ADDRESS_M = 300;
/** A finger has slipped to the keyboard's top row. */
const DIGIT_IN_A_WORD = /(?<=\p{L})\d(?=\p{L}{2})/gu;

/** A town's street is one result, however long, and so is a pair of bus stops. */
const isSamePlace = (a: Place, b: Place): boolean =>
  a.kind === b.kind &&
  a.name === b.name &&
  ((a.kind === "street" && a.area !== null && a.area === b.area) ||
    distanceM(a, b) < (a.kind === "street" ? STREET_PIECES_APART_M : NAMESAKES_APART_M));

const withoutHouseNumber = (text: string): string =>
  text.replace(/\d+(?: ?[a-z]| bis| ter)?(?![\p{L}\d])/giu, " ");

export function createSearch(
  db: Database,
  country: string,
): (text: string, near: Point) => Place[] {
  const { nearestFirst, hasMatch } = createMatcher(db);
  const correctionsOf = createCorrector(db);
  const countryNames = new Set(namesOfCountry(country).flatMap(spellingsOf).map(String));
  const known: Known = {
    isPostcode: (text) => hasMatch(postcodeTerm(text)),
    isTown: (text) => spellingsOf(text).map(townNamed).some(hasMatch),
    isCountry: (text) => countryNames.has(String(toWords(text))),
  };

  function run(
    queries: Query[],
    near: Point,
    postcode?: string,
  ): { places: Place[]; isWhole: boolean } {
    const found = { places: [] as Place[], isWhole: false };
    for (const { match, label = "", isWhole = false } of queries) {
      const inScope = postcode ? `${match} AND ${postcodeTerm(postcode)}` : match;
      for (const stored of nearestFirst(inScope, near)) {
        const place = { ...stored, name: stored.name || label };
        found.isWhole ||= isWhole;
        if (!found.places.some((other) => isSamePlace(place, other))) found.places.push(place);
        if (found.places.length === MAX_RESULTS) return found;
      }
    }
    return found;
  }

  function guessesFor(text: string): Query[] {
    const lettersOnly = text.replace(DIGIT_IN_A_WORD, "");
    const [typed = []] = spellingsOf(lettersOnly);
    const possible = [...(lettersOnly === text ? [] : [typed]), ...correctionsOf(typed)].filter(
      (words) => queriesFor([words]).some(({ match }) => hasMatch(match)),
    );
    return queriesFor(possible.slice(0, MAX_CORRECTIONS));
  }

  /** What matches as typed, else the street of a house that the map lacks, and then guesses. */
  function findWords(text: string, near: Point): { places: Place[]; isFound: boolean } {
    const { places, isWhole } = run(queriesFor(spellingsOf(text)), near);
    if (isWhole || places.length === MAX_RESULTS) return { places, isFound: true };
    const guesses = guessesFor(text).filter((guess) => guess.isWhole || places.length === 0);
    const guessed = run(guesses, near).places;
    const street = places.length === 0 && hasDigit(text) ? withoutHouseNumber(text) : "";
    return {
      places: [...places, ...findStreet(street, near, guessed.length === 0), ...guessed],
      isFound: places.length + guessed.length > 0,
    };
  }

  function findStreet(text: string, near: Point, mayGuess: boolean): Place[] {
    const streets = (queries: Query[]): Place[] =>
      run(queries, near).places.filter(({ kind }) => kind === "street");
    const exact = streets(queriesFor(spellingsOf(text)).filter((one) => one.isWhole || mayGuess));
    return exact.length === 0 && mayGuess ? streets(guessesFor(text)) : exact;
  }

  function townAmong(parts: string[], near: Point): Place | undefined {
    const queries = parts.flatMap(spellingsOf).map((words) => ({ match: townNamed(words) }));
    return run(queries, near).places[0];
  }

  /** Maps often lack a house's postcode or town, so what matches nothing is dropped from the end. */
  function findAddress({ parts, postcode }: PostalAddress, near: Point): Place[] {
    let streets: Place[] = [];
    for (let count = parts.length; count > 0; count--) {
      const rest = count === 1 ? parts.slice(1) : [];
      const around = findAddress({ parts: rest, postcode }, near)[0];
      const address = rest.some(hasDigit) && around?.kind !== "town" ? around : undefined;
      const from = address ?? (around?.kind === "town" ? around : townAmong(rest, near)) ?? near;
      const text = parts.slice(0, count).join(" ");
      const inPostcode = postcode ? run(queriesFor(spellingsOf(text)), from, postcode) : undefined;
      const { places, isFound } = inPostcode?.isWhole
        ? { ...inPostcode, isFound: true }
        : findWords(text, from);
      if (isFound) return rankAround(streets[0] ?? address, places);
      if (streets.length === 0) streets = places;
      if (address) streets.push(address);
    }
    return streets;
  }

  return (text, near) => {
    const areaOf = (postcode: string): Place | undefined =>
      run([{ match: ROLE.isTown }], near, postcode).places[0];
    const address = readPostal(text, known);
    // A name such as "Suite 21" or "Café 1900" only looks like part of an address.
    const wholeNames = queriesFor(spellingsOf(text)).filter(({ isWhole }) => isWhole);
    const named = address.parts[0] === text ? [] : run(wholeNames, near).places;
    const postcode = address.postcode && known.isPostcode(address.postcode) ? address.postcode : "";
    const area = postcode ? areaOf(postcode) : undefined;
    const places = [...named, ...findAddress({ ...address, postcode }, area ?? near)];
    return (places.length === 0 && area ? [area] : places)
      .filter((place, index, all) => index === all.findIndex((one) => isSamePlace(one, place)))
      .slice(0, MAX_RESULTS);
  };
}

/** What lies at the typed address comes first, then the address itself, then namesakes elsewhere. */
function rankAround(address: Place | undefined, places: Place[]): Place[] {
  if (!address) return places;
  const reachM = address.kind === "street" ? STREET_PIECES_APART_M : AT_THE_ADDRESS_M;
  return [...places.filter((place) => distanceM(place, address) < reachM), address, ...places];
}
