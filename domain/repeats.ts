import { HOUR } from "./time";

/** A write that is sent again with the same random key in this header is done only once. */
export const REPEAT_KEY_HEADER = "idempotency-key";
/** How long the server remembers the answer to such a write. */
export const REPEAT_WITHIN_MS = HOUR;
