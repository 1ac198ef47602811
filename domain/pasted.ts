import { parseCoordinates } from "./coordinates";
import type { Point } from "./geo";
import { readMapLink } from "./map-links";
import { MAX_PASTED_LENGTH, MAX_QUERY_LENGTH } from "./places";
import { findPlusCode, pointOfPlusCode } from "./plus-codes";

/** What a text in the search field stands for. */
export type Pasted =
  | { kind: "point"; point: Point; name?: string }
  /** A plus code that needs a place nearby, as in "5G86+22 Schaan". */
  | { kind: "shortCode"; code: string; town: string; near?: Point }
  /** In `geo:47.1,9.5?q=Bakery` some apps mean the position as the place, so `offersNear` is set. */
  | { kind: "words"; words: string; near?: Point; offersNear?: boolean }
  /** A link that marks nothing. The middle of its view may be offered, but only as that. */
  | { kind: "view"; point: Point }
  /** A link that only its own site can resolve. We never follow one. */
  | { kind: "unreadable" };

const BEST_FIRST: Pasted["kind"][] = ["point", "shortCode", "words", "view", "unreadable"];
const LINK_FORMS = [
  String.raw`\bgeo:\S*[?&]q=[^\n<>+%]+$`, // Some apps leave the spaces in.
  String.raw`\b(?:geo: ?(?:[\d.-]+, )?|google\.navigation:|[a-z]+://)[^\s<>]+`,
  String.raw`(?<![\w.-])(?:[a-z\d-]+\.)+(?:com|org|net|gl|ly|co|codes|apple|google)/[^\s<>]+`, // No "https://".
  String.raw`(?<![\w.-])(?:(?:www|maps|google|yandex)(?:\.[a-z\d-]+)+)[/?][^\s<>]+`,
];
const LINK = new RegExp(LINK_FORMS.join("|"), "gi");
const PAIR_FORMS = [
  String.raw`-?\d{1,2}\.\d{3,} ?, ?-?\d{1,3}\.\d{3,}`,
  String.raw`\d[\d.]{0,9}°[^\p{L}]{0,20}[NS],? ?\d[\d.]{0,10}°[^\p{L}]{0,20}[EWO]\b`,
];
const PAIR_IN_A_SENTENCE = new RegExp(String.raw`(?<![\d.,])(?:${PAIR_FORMS.join("|")})`, "u");

function readText(text: string, near?: Point): Pasted {
  const point =
    parseCoordinates(text) ?? parseCoordinates(PAIR_IN_A_SENTENCE.exec(text)?.[0] ?? "");
  if (point) return { kind: "point", point };
  const plus = findPlusCode(text);
  if (!plus) return { kind: "words", words: text.trim().slice(0, MAX_QUERY_LENGTH), near };
  if (!plus.isShort) return { kind: "point", point: pointOfPlusCode(plus.code) };
  const [before, after] = text.split(plus.code).map((side) => side.replace(/^[\s,.]+/, "").trim());
  return { kind: "shortCode", code: plus.code, town: after || before || "", near };
}

function readLink(link: string): Pasted {
  const punctuation = link.includes("(") ? /[.,;!?"”\]]+$/ : /[.,;!?"”\])]+$/;
  const { pin, words, view } = readMapLink(link.replace(punctuation, ""));
  if (pin) return { kind: "point", point: pin, name: words?.slice(0, MAX_QUERY_LENGTH) };
  if (!words) return view ? { kind: "view", point: view } : { kind: "unreadable" };
  const read = readText(words, view);
  return read.kind === "words" && /^geo:/i.test(link) ? { ...read, offersNear: true } : read;
}

export const readLinks = (text: string): Pasted[] => (text.match(LINK) ?? []).map(readLink);

/** Reads coordinates, a plus code or a link to a map, also in the middle of a message. */
export function readPasted(pasted: string): Pasted {
  const text = pasted.slice(0, MAX_PASTED_LENGTH).replace(/\p{Cf}/gu, "");
  const links = readLinks(text);
  const rest = text.replace(LINK, " ");
  const beside = readText(rest);
  // Beside a short link, the words are often the place's name. Beside a view, they are small talk.
  const isSmallTalk =
    beside.kind === "words" &&
    links.some(({ kind }) => kind === "view" || !/[\p{L}\d]/u.test(rest));
  return [...links, ...(isSmallTalk ? [] : [beside])].sort(
    (a, b) => BEST_FIRST.indexOf(a.kind) - BEST_FIRST.indexOf(b.kind),
  )[0]!;
}
