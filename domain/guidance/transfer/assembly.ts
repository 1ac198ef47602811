import type { RoutePart } from "./parts";

/** A display's end of a delivery: the newest `seq` that it has seen, and the parts that came with it. */
export interface Assembly {
  readonly tripId: string;
  readonly seq: number;
  /** Null for a part that is still missing. Empty when a frame brought `seq`. */
  readonly texts: readonly (string | null)[];
}

export const NOTHING_SEEN: Assembly = { tripId: "", seq: -Infinity, texts: [] };

/** Gives `assembly` itself for a part that is old or repeated. */
export function withPart(
  assembly: Assembly,
  { tripId, seq, part, parts, text }: RoutePart,
): Assembly {
  const texts = seq > assembly.seq ? new Array<null>(parts).fill(null) : assembly.texts;
  if (seq < assembly.seq || texts[part] !== null) return assembly;
  return { tripId, seq, texts: texts.map((each, index) => (index === part ? text : each)) };
}

export const missingParts = ({ texts }: Assembly): number[] =>
  [...texts.keys()].filter((part) => texts[part] === null);
