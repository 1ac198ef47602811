import anyAscii from "any-ascii";

const MAX_WORDS = 12;
const SPELLED_OUT: Record<string, string> = { ä: "ae", ö: "oe", ü: "ue", å: "aa", ø: "oe" };

/** Each begins with its shortest form. */
const SAME_WORDS = (
  "st saint sankt,st sant,st san,st street,ste sainte,sta santa,rd road,ln lane,av ave avenue," +
  "bd blvd boulevard,dr drive,dr doktor doctor,ct court,sq square,pl place,pl platz,rte route," +
  "hwy highway,pkwy parkway,mt mount,hbf hauptbahnhof,et and und"
)
  .split(",")
  .map((group) => group.split(" "));
const SYNONYMS = new Map(
  SAME_WORDS.flat().map((word) => [word, SAME_WORDS.filter((same) => same.includes(word)).flat()]),
);

const ORDINALS = (
  "first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth thirteenth " +
  "fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth"
).split(" ");
const ORDINAL = new RegExp(String.raw`\b(?:${ORDINALS.join("|")}|(\d+)(?:st|nd|rd|th))\b`, "gi");
const IN_DIGITS = new Map(
  ORDINALS.map((word, index) => [word, index + 1 + (["st", "nd", "rd"][index] ?? "th")]),
);

const ROMAN = "II III IV V VI VII VIII IX X XI XII XIII XIV XV XVI".split(" ");
const ROMAN_NUMBER = new RegExp(String.raw`(?<= )(?:${ROMAN.join("|")})(?![\p{L}\d])`, "gu");

export const hasDigit = (text: string): boolean => /\d/.test(text);
export const synonymsOf = (word: string): string[] => SYNONYMS.get(word) ?? [];

/** Folds case, accents, scripts and emoji away. Each Chinese character counts as a word. */
export function toWords(text: string): string[] {
  const plain = text.replace(/\p{Extended_Pictographic}|\p{Emoji_Modifier}|\p{RI}/gu, " ");
  const folded = anyAscii(plain.replace(/\p{Script=Han}|['’]/gu, " $& ")).toLowerCase();
  // Transliteration writes some letters as apostrophes, which do not part words.
  return (folded.replace(/['`]/g, "").match(/[a-z]+|\d+/g) ?? []).slice(0, MAX_WORDS);
}

/** The words of "Mühle" are both "muhle" and "muehle". */
export function spellingsOf(text: string): string[][] {
  const plain = text.normalize("NFKC").toLowerCase();
  const spelled = plain.replace(/[äöüåø]/g, (letter) => SPELLED_OUT[letter]!);
  return [...new Set([plain, spelled])].map(toWords).filter((words) => words.length > 0);
}

/** "5th & Second" may also be typed as "fifth and 2nd", and "Louis II" as "louis 2". */
export const otherWriting = (name: string): string =>
  name
    .replace(/[&+]/g, " and ")
    .replace(ROMAN_NUMBER, (number) => String(ROMAN.indexOf(number) + 2))
    .replace(
      ORDINAL,
      (word, digits?: string) =>
        IN_DIGITS.get(word.toLowerCase()) ?? ORDINALS[Number(digits) - 1] ?? word,
    );

export const shortestForm = (word: string): string =>
  SYNONYMS.get(word)?.[0] ?? IN_DIGITS.get(word) ?? word.replace(/strasse$/, "str");

/** The same for every way to write one name, in any order of its words. */
export const nameKey = (words: string[]): string =>
  words
    .join(" ")
    .replace(/(?<=1) (?=st\b)|(?<=2) (?=nd\b)|(?<=3) (?=rd\b)|(?<=\d) (?=th\b)/g, "")
    .replace(/(?<=[a-z]) (?=str(asse)?\b)/g, "")
    .split(" ")
    .map(shortestForm)
    .filter((word) => word !== "et")
    .sort()
    .join("");
