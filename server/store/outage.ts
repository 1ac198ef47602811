const FULL = /^(SQLITE_FULL|53100)$/;
// SQLite's disk and lock errors, the network's, and PostgreSQL's classes 08, 53 and 57, and its
// end of a transaction that stood idle.
const UNREACHABLE =
  /^(SQLITE_(IOERR|BUSY|CANTOPEN|READONLY)|E(CONN|PIPE|TIMEDOUT|HOSTUNREACH|NOTFOUND|AI_)|(08|53|57)\w{3}$|25P03)/;
// The PostgreSQL driver gives these no code.
const CONNECTION_LOST =
  /^(Connection terminated|timeout (exceeded when|expired)|Client has encountered)/;

/** The store has not answered in time, or is known not to. */
export class StoreOutage extends Error {
  readonly code = "ETIMEDOUT";
  constructor() {
    super("The store does not answer.");
  }
}

/** What to tell a caller when `error` is the store being out of order, and not a bug. Else null. */
export function outageIn(error: unknown): string | null {
  const { code = "", message = "" } = error as { code?: string; message?: string };
  if (FULL.test(code)) return "The server's disk is full.";
  const isUnreachable = UNREACHABLE.test(code) || CONNECTION_LOST.test(message);
  return isUnreachable ? "The server cannot use its database." : null;
}
