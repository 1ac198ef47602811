import { LRUCache } from "lru-cache";
import type { Entry } from "../extract/tags";
import { hasDigit, nameKey, otherWriting, shortestForm } from "./words";
import { spellingsOf, synonymsOf, toWords } from "./words";

// The index holds every beginning of every word as a term of its own. FTS5's own prefix queries
// gather all their matches before giving the first, so they slow down as the map grows.
// A term is a letter for its role followed by a-z and 0-9, so no query can carry FTS5 syntax.
// Imported maps keep these letters, so a role may be added but never changed.
export const ROLE = {
  wholeName: "w",
  name: "n",
  address: "h",
  wholeNumber: "x",
  /** Where it lies: its town, and a named place's street and number. */
  locality: "a",
  wholeLocality: "c",
  postcode: "p",
  category: "k",
  isTown: "t",
} as const;

const MAX_TERM_LENGTH = 20;

export const term = (role: string, word: string): string => role + word.slice(0, MAX_TERM_LENGTH);
export const postcodeTerm = (code: string): string => term(ROLE.postcode, toWords(code).join(""));
export const localityTerm = (word: string): string => term(ROLE.wholeLocality, shortestForm(word));

/** A beginning runs on into the next words, so that "highstreet" finds "High Street". */
function addBeginnings(terms: Set<string>, role: string, words: string[]): void {
  words.forEach((word, index) => {
    if (hasDigit(word)) terms.add(term(ROLE.wholeNumber, word));
    const runOn = hasDigit(word) ? word : words.slice(index).join("");
    for (const run of [runOn, ...synonymsOf(word)].map((text) => term(role, text))) {
      for (let end = role.length + 1; end <= run.length; end++) terms.add(run.slice(0, end));
    }
  });
}

const allSpellings = (texts: string[]): string[][] =>
  [...new Set([...texts, ...texts.map(otherWriting)])].flatMap(spellingsOf);

type Findable = Pick<Entry, "kind" | "names" | "localities" | "postcode" | "categories">;

/** Gives the terms that find a place, and gathers in `words` what a slip may be corrected to. */
export function createTermWriter(words: Set<string>): (place: Findable) => string {
  function termsOf(texts: string[], role: string, whole: (spelling: string[]) => string[]): string {
    const terms = new Set<string>();
    for (const spelling of allSpellings(texts)) {
      for (const one of whole(spelling)) terms.add(one);
      for (const word of spelling) if (!hasDigit(word)) words.add(word);
      addBeginnings(terms, role, spelling);
    }
    return [...terms].join(" ");
  }
  // Neighbours come one after another, and share their town.
  const ofLocality = new LRUCache<string, string>({
    max: 100,
    memoMethod: (text) => termsOf([text], ROLE.locality, (spelling) => spelling.map(localityTerm)),
  });

  return ({ kind, names, localities, postcode, categories }) =>
    [
      termsOf(names, kind === "address" ? ROLE.address : ROLE.name, (spelling) => [
        ROLE.wholeName + nameKey(spelling),
      ]),
      ...[...new Set(localities)].map((text) => ofLocality.memo(text)),
      ...categories.map((id) => term(ROLE.category, id)),
      postcode ? postcodeTerm(postcode) : "",
      kind === "town" ? ROLE.isTown : "",
    ].join(" ");
}
