import type { Language } from "../accounts";
import type { Beeline, Frame, Manoeuvre } from "../guidance/frame";
import { isArrival } from "../guidance/manoeuvres";
import { roundDistance, type RoundedDistance } from "../guidance/rounding";
import { ENGLISH } from "./english";
import { GERMAN } from "./german";
import type { ShownState, Wording } from "./wording";

const WORDINGS: Record<Language, Wording> = { en: ENGLISH, de: GERMAN };

/** The rider's language and unit. A frame is one. */
export type Locale = Pick<Frame, "language" | "unit">;
type Sayable = Pick<Manoeuvre, "kind" | "street" | "exit"> & Pick<Frame, "isStop">;
/** What the words for a state depend on. A frame is one. */
type Situation = Locale & Pick<Frame, "isStop" | "beeline">;

const amountOf = (value: number, language: Language): string =>
  String(value).replace(".", WORDINGS[language].decimalMark);

/** A distance that the countdown has rounded, such as "250 m" or "1,2 km". */
export const roundedText = ({ value, unit }: RoundedDistance, language: Language): string =>
  `${amountOf(value, language)} ${unit}`;

export const distanceText = (metres: number, { language, unit }: Locale): string =>
  roundedText(roundDistance(metres, unit), language);

const capitalised = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

function wordsFor(
  { kind, exit, isStop }: Sayable,
  wording: Wording,
): { short: string; clause: string } {
  if (isStop && isArrival(kind)) return wording.stop;
  const hasExit = kind === "roundabout" && exit !== undefined;
  return hasExit ? wording.roundaboutExit(exit, wording.ordinals[exit - 1]) : wording.kinds[kind];
}

/** The few words that go with the arrow, such as "Turn left". */
export const manoeuvreText = (manoeuvre: Sayable, language: Language): string =>
  wordsFor(manoeuvre, WORDINGS[language]).short;

/** "Then", for the label of a close second turn. */
export const thenText = (language: Language): string => capitalised(WORDINGS[language].then);

export const estimateText = (language: Language): string => WORDINGS[language].estimate;

export const rangeWarning = (language: Language): Wording["rangeShort"] =>
  WORDINGS[language].rangeShort;

const stateWords = (
  state: ShownState,
  wording: Wording,
  isStop = false,
): Wording["states"][ShownState] =>
  isStop && state === "arrived" ? wording.stop.reached : wording.states[state];

export const stateText = (state: ShownState, language: Language, isStop?: boolean): string =>
  stateWords(state, WORDINGS[language], isStop).short;

const directionOf = ({ bearingDeg }: Beeline, { compass }: Wording): string =>
  compass.at(Math.round(bearingDeg / 45) % compass.length)!;

const spokenLength = ({ value, unit }: RoundedDistance, language: Language): string =>
  WORDINGS[language].spokenLength(amountOf(value, language), unit);

export function spokenState(state: ShownState, situation: Situation): string {
  const { language, unit, isStop, beeline } = situation;
  const wording = WORDINGS[language];
  const { spoken } = stateWords(state, wording, isStop);
  if (!beeline || (state !== "arrived" && state !== "off_route")) return spoken;
  const distance = spokenLength(roundDistance(beeline.metres, unit), language);
  const sentence = state === "arrived" ? "spokenWalk" : "spokenWayBack";
  return `${spoken} ${wording[sentence](distance, directionOf(beeline, wording))}`;
}

/** The straight line to the route or the destination, such as "80 m north-east". */
export const beelineText = (beeline: Beeline, locale: Locale): string =>
  `${distanceText(beeline.metres, locale)} ${directionOf(beeline, WORDINGS[locale.language])}`;

/** What is left after the road ends, such as "450 m north on foot". */
export const walkText = (walk: Beeline, locale: Locale): string =>
  WORDINGS[locale.language].onFoot(beelineText(walk, locale));

/**
 * The sentence to speak, such as "In 200 metres, turn left onto Im Riet, then turn right."
 * Leave `metres` out for the prompt at the turn itself.
 */
export function spokenManoeuvre(
  manoeuvre: Sayable,
  { language, unit }: Locale,
  { metres = 0, then }: { metres?: number; then?: Sayable | null } = {},
): string {
  const wording = WORDINGS[language];
  const { onto } = wording.kinds[manoeuvre.kind];
  const street = onto && manoeuvre.street ? ` ${onto} ${manoeuvre.street}` : "";
  const clause = wordsFor(manoeuvre, wording).clause + street;

  const length = roundDistance(metres, unit);
  const distance = spokenLength(length, language);
  const first = length.value > 0 ? wording.ahead(distance, clause) : wording.now(clause);
  const second = then ? `, ${wording.then} ${wordsFor(then, wording).clause}` : "";
  return `${capitalised(first)}${second}.`;
}
