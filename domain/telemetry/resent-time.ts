import { SECOND } from "../time";

/** A report that is sent again on a new connection may be dated this far from its first copy. */
export const RESENT_WITHIN_MS = 3 * SECOND;
