// For the server only: any-ascii is large, and Hermes has no Intl.Segmenter.
import anyAscii from "any-ascii";
import type { DisplayLimits } from "../protocol";
import { frameOf, MAX_FRAME_BYTES } from "./frame";
import type { Frame, FrameHeader as PlainHeader, Guidance, Manoeuvre } from "./frame";

export interface FrameHeader extends PlainHeader {
  /** For a unit: its display's limits, from its `hello`. */
  display?: DisplayLimits | null;
}

/** No display has room for more of a name. */
const MAX_STREET_BYTES = 96;
/** A crowded frame gives up the names and lanes of later manoeuvres before any manoeuvre. */
const ALWAYS_NAMED = 2;

const encoder = new TextEncoder();
const characters = new Intl.Segmenter();

/** No UTF-16 unit takes more than three bytes, so short text needs no count. */
const fitsIn = (text: string, bytes: number): boolean =>
  text.length * 3 <= bytes || encoder.encode(text).length <= bytes;

export function fitText(name: string, display?: DisplayLimits | null): string {
  const text = display?.charset === "ascii" ? anyAscii(name) : name;
  const bytes = Math.min(MAX_STREET_BYTES, display?.maxTextBytes ?? Infinity);
  if (fitsIn(text, bytes)) return text;
  let cut = "";
  for (const { segment } of characters.segment(text)) {
    if (!fitsIn(cut + segment, bytes)) break;
    cut += segment;
  }
  return cut.trimEnd();
}

/** Gives up the least useful thing that is left. The first arrow and its distance come last. */
function shrink(manoeuvres: Manoeuvre[]): void {
  const hasDetail = ({ street, lanes }: Manoeuvre): boolean => street !== "" || lanes !== undefined;
  const index = manoeuvres.findLastIndex(hasDetail);
  const detailed = manoeuvres[index];
  if (!detailed || (index < ALWAYS_NAMED && manoeuvres.length > ALWAYS_NAMED + 1)) manoeuvres.pop();
  else if (detailed.lanes) delete detailed.lanes;
  else detailed.street = "";
}

export function buildFrame(guidance: Guidance, header: FrameHeader): Frame {
  const frame = frameOf(guidance, header);
  frame.manoeuvres = guidance.manoeuvres.map((each) => ({
    ...each,
    street: fitText(each.street, header.display),
  }));
  while (frame.manoeuvres.length > 0 && !fitsIn(JSON.stringify(frame), MAX_FRAME_BYTES)) {
    shrink(frame.manoeuvres);
  }
  return frame;
}

/** Clears a display. */
export const endedFrame = (header: FrameHeader): Frame =>
  buildFrame(
    {
      state: "ended",
      fixAt: header.now,
      speedKmh: null,
      remainingM: null,
      remainingS: null,
      speedLimitKmh: null,
      manoeuvres: [],
    },
    header,
  );
