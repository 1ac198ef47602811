import { hasDigit } from "./words";

export const MAX_PARTS = 6;

const INSIDE_THE_HOUSE = new RegExp(
  [
    String.raw`\b\d+(?:st|nd|rd|th|\.) ?(?:floor|og|stock|etage)\b\.?(?: (?:links|rechts))?`,
    String.raw`(?:\b(?:apt|appt|apartment|appartement|flat|unit|suite|ste|room|floor|whg|wohnung|top|stiege)\.? ?(?:#|n[or]\.? ?)?|# ?)(?:[a-z]?\d+[a-z]?|(?<= )[a-z])\b`,
    String.raw`\bc/o [^,]+`,
    String.raw`^\d+[a-z]?/(?=\d+[a-z]? [a-z])`, // "4/19 Mill Lane" is flat 4.
  ].join("|"),
  "gi",
);

const POSTCODE_FORMS = [
  String.raw`[a-z]{1,2}\d[a-z\d]? ?\d[a-z]{2}`, // United Kingdom
  String.raw`[a-z]\d[a-z] ?\d[a-z]\d`, // Canada
  String.raw`\d{4} ?(?!st|l[ae])[a-z]{2}`, // Netherlands, but not "9000 St Gallen"
  String.raw`\d{2,5}-\d{3,4}`,
  String.raw`\d{3} \d{2}`,
  String.raw`\d{4,6}`,
];
const POSTCODE = new RegExp(
  String.raw`(?<=^|[ ,])(?:[a-z]{1,3}-)?(${POSTCODE_FORMS.join("|")})(?=$|[ ,])`,
  "gi",
);

/** A street and its number, either way round, with more words after them. */
const STREET_THEN_MORE = /^(\D+ \d+(?: ?[a-z])?|\d+[a-z]? \S+ \S+)[ /](.+)$/i;

const WORD_FOR_NUMBER = /\b(?:n[or°]\.?|number|nummer) ?(?=\d)/gi;

/** What the map knows a text to be. */
export type Known = Record<"isPostcode" | "isTown" | "isCountry", (text: string) => boolean>;

export interface PostalAddress {
  /** From the most particular to the most general: a name, a street, a town, a country. */
  parts: string[];
  postcode?: string;
}

function toParts(text: string): string[] {
  const [first = "", ...others] = text
    // Some countries put a comma between the street and its number.
    .replace(/^(\d+ ?[a-z]?),|, ?(\d+ ?[a-z]?)(?= ?,|$)/gi, " $1$2 ")
    .split(",")
    .map((part) => part.trim())
    .filter(Boolean);
  const [, street, more] = STREET_THEN_MORE.exec(first) ?? [];
  const isRunOn = street && more && (others.length === 0 || !/^\d/.test(first));
  return [...(isRunOn ? [street, ...more.split(" ")] : [first]), ...others]
    .filter(Boolean)
    .slice(0, MAX_PARTS);
}

/** "Fig Tree Bexley" is read as "Fig Tree, Bexley", and "Bexley Ireland" as "Bexley, Ireland". */
function splitAtTown(text: string, { isTown, isCountry }: Known): string[] {
  const words = text.split(" ");
  const cuts = [3, 2, 1]
    .filter((count) => count < words.length)
    .map((count) => [words.slice(0, -count).join(" "), words.slice(-count).join(" ")] as const);
  const cut = cuts.find(([head, tail]) => isTown(tail) || (isCountry(tail) && isTown(head)));
  return cut ? [...cut] : [text];
}

/** The country tells nothing, and would match every name that has it, as "Bank of Ireland" does. */
function withoutCountry(parts: string[], known: Known, hasPostcode: boolean): string[] {
  const all = parts.length === 1 ? splitAtTown(parts[0]!, known) : parts;
  const mayLead = (): boolean => (all[1] === undefined ? hasPostcode : known.isTown(all[1]));
  return all.filter(
    (part, index) => !(known.isCountry(part) && !known.isTown(part) && (index > 0 || mayLead())),
  );
}

/** Takes a text apart as if it were the address on a letter. Flats and floors are left out. */
export function readPostal(typed: string, known: Known): PostalAddress {
  const text = typed
    .normalize("NFKC")
    .replace(/[\n;·|]/g, ",")
    .replace(/\s+/g, " ")
    .replace(INSIDE_THE_HOUSE, ",")
    .replace(WORD_FOR_NUMBER, "");
  // A long number may as well be a house's or part of a name, unless one stands before it.
  const found = [...text.matchAll(POSTCODE)].findLast(
    ({ 1: code, index }) => hasDigit(text.slice(0, index)) || known.isPostcode(code!),
  );
  if (!found) return { parts: withoutCountry(toParts(text), known, false) };
  const rest = `${text.slice(0, found.index)},${text.slice(found.index + found[0].length)}`;
  return { parts: withoutCountry(toParts(rest), known, true), postcode: found[1] };
}
