import { categoryBegun, categoryNamed, type Category } from "./categories";
import { localityTerm, ROLE, term } from "./terms";
import { hasDigit, nameKey } from "./words";

/** One way in which typed words may match. */
export interface Query {
  /** In FTS5's syntax. */
  match: string;
  /** Whether it takes the words for a whole name, and not for the beginning of one. */
  isWhole?: boolean;
  /** What to call a match that has no name, such as a public toilet. */
  label?: string;
}

type Words = string[];

const joinedBy = (operator: string) => (parts: string[]) =>
  parts.length === 1 ? parts[0]! : `(${[...new Set(parts)].join(operator)})`;
const [any, all] = [joinedBy(" OR "), joinedBy(" AND ")];

/** As in "nearest pharmacy" and "Apotheke in der Nähe". */
const FILLERS = /^(the|nearest|closest|next|near|nearby|me|in|der|nae?he|nae?chste[rs]?)$/;

/** The second form is how maps imported by version 0.1 hold a whole name. */
const wholeName = (words: Words): string =>
  any([nameKey(words), words.toSorted().join("")].map((key) => ROLE.wholeName + key));

/** Each way to cut the words into what is looked for and where it lies, in either order. */
const splits = (words: Words): [what: Words, where: Words][] =>
  words.slice(1).flatMap((_, index): [Words, Words][] => {
    const [head, tail] = [words.slice(0, index + 1), words.slice(index + 1)];
    return [
      [head, tail],
      [tail, head],
    ];
  });

/** "Hotel Adler" also finds a hotel that is only named "Adler". */
function asCategory(word: string): string[] {
  const category = categoryNamed([word]);
  return category ? [term(ROLE.category, category.id)] : [];
}

const wholeNamesWithLocality = (words: Words): string[] =>
  splits(words).map(([name, where]) =>
    all([wholeName(name), ...where.map((word) => any([localityTerm(word), ...asCategory(word)]))]),
  );

/** Without a number, a street's many houses would crowd out everything else. */
const rolesFor = (words: Words): string[] =>
  words.some(hasDigit) ? [ROLE.name, ROLE.address] : [ROLE.name];

/** A term's length is capped, and the words cut off would match anything. */
const wordsInARow = (words: Words): string[] =>
  rolesFor(words)
    .map((role) => term(role, words.join("")))
    .filter((joined) => joined.endsWith(words.join("")));

const beginningsOfName = (words: Words): string[] =>
  rolesFor(words).map((role) => all(words.map((word) => term(role, word))));

const beginningsWithLocality = (words: Words): string[] =>
  rolesFor(words).map((role) =>
    all([
      any(words.map((word) => term(role, word))),
      ...words.map((word) => any([term(role, word), term(ROLE.locality, word)])),
    ]),
  );

function withWholeNumbers(words: Words): string[] {
  const numbers = words.filter(hasDigit).map((number) => term(ROLE.wholeNumber, number));
  return numbers.length > 0 ? [all([...numbers, any(beginningsWithLocality(words))])] : [];
}

function ofCategory(category: Category | undefined, where: Words = []): Query[] {
  if (!category) return [];
  const others = where.map((word) => any([term(ROLE.name, word), term(ROLE.locality, word)]));
  return [{ match: all([term(ROLE.category, category.id), ...others]), label: category.name }];
}

export const townNamed = (words: Words): string => all([wholeName(words), ROLE.isTown]);

/** A town named Bar comes before all the bars. Anything else of that name stands among them. */
const wholeCategory = (words: Words): Query[] =>
  ofCategory(categoryNamed(words)).flatMap(({ match, label }) => [
    { match: townNamed(words) },
    { match: any([match, wholeName(words)]), label, isWhole: true },
  ]);

/** The queries for any of these spellings, from the closest kind of match to the loosest. */
export function queriesFor(spellings: Words[]): Query[] {
  const anyOf = (matches: (words: Words) => string[], isWhole?: boolean): Query[] => {
    const parts = spellings.flatMap(matches);
    return parts.length > 0 ? [{ match: any(parts), isWhole }] : [];
  };
  const bare = spellings.map((words) => words.filter((word) => !FILLERS.test(word)));
  const queries = [
    ...spellings.flatMap(wholeCategory),
    ...anyOf((words) => [wholeName(words)], true),
    ...anyOf(wholeNamesWithLocality, true),
    ...anyOf(withWholeNumbers),
    ...anyOf(wordsInARow),
    ...anyOf(beginningsOfName),
    ...anyOf((words) => (words.length > 1 ? beginningsWithLocality(words) : [])),
    ...bare.flatMap(splits).flatMap(([what, where]) => ofCategory(categoryNamed(what), where)),
    ...bare.flatMap((words) => ofCategory(categoryNamed(words) ?? categoryBegun(words))),
    ...anyOf(([first, ...rest]) => (first === "the" && rest[0] ? beginningsOfName(rest) : [])),
  ];
  return [...new Map(queries.map((query) => [query.match, query])).values()];
}
