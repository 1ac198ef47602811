import { z } from "zod";
import { isoTimeSchema, SECOND } from "../../time";

/** How often a display that holds a route says so. */
export const HOLDER_ACK_EVERY_MS = 10 * SECOND;
/** In JSON none of them takes more than three bytes, which leaves a packet room for the rest. */
const PART_CHARACTERS = 5000;
/** Thousands of kilometres. */
const MAX_PARTS = 1000;

/** A message on the `routes` topic. */
export const routePartSchema = z
  .object({
    tripId: z.string(),
    seq: z.int(),
    sentAt: isoTimeSchema,
    alongM: z.number().nullable(),
    part: z.int().min(0),
    parts: z.int().max(MAX_PARTS),
    text: z.string(),
  })
  .refine(({ part, parts }) => part < parts);
export type RoutePart = z.infer<typeof routePartSchema>;

/** Never between the halves of a surrogate pair, so each piece is valid text by itself. */
export function splitText(text: string): string[] {
  const pieces: string[] = [];
  for (let start = 0, end = 0; start < text.length; start = end) {
    end = start + PART_CHARACTERS;
    if ((text.codePointAt(end - 1) ?? 0) > 0xffff) end--;
    pieces.push(text.slice(start, end));
  }
  return pieces;
}
