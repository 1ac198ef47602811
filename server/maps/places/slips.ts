import type { Database } from "better-sqlite3";
import { LRUCache } from "lru-cache";
import { hasDigit } from "./words";

/** One key gives ß, which is folded to ss. */
const KEYS = [..."abcdefghijklmnopqrstuvwxyz", "ss"];
/** A short word is one slip away from too many others. */
const SHORTEST = { text: 4, word: 3, beginning: 5 };
const LONGEST_WORD = 40;
const MAX_GUESSES = 40;

/** Every text that lacks a letter, has one more, has another in its place, or has two swapped. */
function oneSlipFrom(word: string): string[] {
  const texts = new Set<string>();
  for (const letters of word.includes("ss") ? [[...word], word.match(/ss|./g)!] : [[...word]]) {
    for (let at = 0; at <= letters.length; at++) {
      const [letter = "", next = "", ...tail] = letters.slice(at);
      const [before, after] = [letters.slice(0, at).join(""), tail.join("")];
      texts.add(before + next + after).add(before + next + letter + after);
      for (const key of KEYS) {
        texts.add(before + key + next + after).add(before + key + letter + next + after);
      }
    }
  }
  texts.delete(word);
  return [...texts];
}

/**
 * Gives what typed words may have been meant as, likeliest first. It looks each possible correction
 * up among the map's words, which costs the same on any size of map.
 */
export function createCorrector(db: Database): (words: string[]) => string[][] {
  const lookUp = (condition: string): ((texts: string[]) => string[]) => {
    const sql = `SELECT value FROM json_each(?) WHERE EXISTS (SELECT 1 FROM words WHERE ${condition})`;
    const statement = db.prepare<[string], string>(sql).pluck();
    return (texts) => statement.all(JSON.stringify(texts));
  };
  const wordsAmong = lookUp("word = value");
  const beginningsAmong = lookUp("word >= value AND word < value || '~'");

  // Each keystroke asks about the same words again.
  const corrections = new LRUCache<string, string[]>({
    max: 1000,
    memoMethod(word) {
      if (hasDigit(word) || word.length < SHORTEST.word || word.length > LONGEST_WORD) return [];
      const texts = oneSlipFrom(word);
      const whole = wordsAmong(texts);
      const mayBeHalfTyped = whole.length === 0 && word.length >= SHORTEST.beginning;
      return mayBeHalfTyped && !beginningsAmong([word])[0] ? beginningsAmong(texts) : whole;
    },
  });

  return (words) => {
    if (words.join("").length < SHORTEST.text) return [];
    const correctedAt = (text: string[], index: number): string[][] =>
      corrections.memo(words[index]!).map((word) => text.with(index, word));
    const known = wordsAmong(words);
    const unknown = [...words.keys()].filter(
      (index) => !known.includes(words[index]!) && correctedAt(words, index).length > 0,
    );
    const allCorrected = unknown.reduce(
      (texts, index) => texts.flatMap((text) => correctedAt(text, index)).slice(0, MAX_GUESSES / 2),
      [words],
    );
    const oneCorrected = [...new Set([...unknown, ...words.keys()])].flatMap((index) =>
      correctedAt(words, index),
    );
    return [...(unknown.length > 1 ? allCorrected : []), ...oneCorrected].slice(0, MAX_GUESSES);
  };
}
