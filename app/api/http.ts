import type { Problem } from "@svr/domain/problems";
import { REPEAT_KEY_HEADER } from "@svr/domain/repeats";
import { API_PREFIX } from "@svr/domain/server-info";
import { SECOND, SERVER_TIME_HEADER } from "@svr/domain/time";
import { ApiError } from "./errors";
import { phoneClock } from "./phoneClock";
import { withRepeatKey } from "./repeatKey";
import { noteNoAnswer, noteServerTime, startStopwatch } from "./serverTime";

const TIMEOUT_MS = 10 * SECOND;

export type Method = "GET" | "POST" | "PATCH" | "DELETE";

export interface CallOptions {
  body?: unknown;
  query?: Record<string, string | number | boolean | null | undefined>;
  signal?: AbortSignal;
  timeoutMs?: number;
  /** Reads a successful answer that is not JSON. */
  read?: (response: Response) => Promise<unknown>;
  /** False for a write that does no harm twice, so that the server need not remember it. */
  repeatKey?: false;
}

interface Server {
  origin: string;
  token?: string;
}

function searchOf(query: CallOptions["query"] = {}): string {
  const search = new URLSearchParams();
  for (const [name, value] of Object.entries(query)) {
    if (value !== null && value !== undefined) search.set(name, String(value));
  }
  return search.toString() && `?${search.toString()}`;
}

async function exchange<Answer>(
  { origin, token }: Server,
  method: Method,
  path: string,
  { body, query, signal, read, timeoutMs = TIMEOUT_MS }: CallOptions,
  key?: string,
): Promise<Answer> {
  const controller = new AbortController();
  const abort = () => controller.abort();
  const cancelTimeout = phoneClock.after(timeoutMs, abort);
  const sinceSent = startStopwatch();
  signal?.addEventListener("abort", abort);
  try {
    const response = await fetch(origin + API_PREFIX + path + searchOf(query), {
      method,
      headers: {
        ...(token && { authorization: `Bearer ${token}` }),
        ...(key && { [REPEAT_KEY_HEADER]: key }),
        ...(body !== undefined && { "content-type": "application/json" }),
      },
      body: JSON.stringify(body),
      signal: controller.signal,
    });
    // Without our header, a proxy or a hotel's sign-in page has answered in the server's place.
    const serverTime = Number(response.headers.get(SERVER_TIME_HEADER));
    if (!serverTime) throw new ApiError("unreachable", "foreign_answer");
    noteServerTime(serverTime, sinceSent().most);

    if (response.ok && read) return (await read(response)) as Answer;
    if (response.status === 204) return undefined as Answer;
    if (response.ok) return (await response.json()) as Answer;
    const { code, cause, detail } = (await response.json()) as Problem;
    throw new ApiError(code, cause, detail);
  } catch (error) {
    const failure = error instanceof ApiError ? error : new ApiError("unreachable");
    if (failure.code === "unreachable" && !signal?.aborted) noteNoAnswer();
    throw failure;
  } finally {
    cancelTimeout();
    signal?.removeEventListener("abort", abort);
  }
}

/**
 * One call to one server. It fails only with an ApiError. It is never repeated by itself, and is
 * safe for the user to repeat. A PATCH needs no key for that, since it only sets values.
 */
export function send<Answer>(
  server: Server,
  method: Method,
  path: string,
  options: CallOptions = {},
): Promise<Answer> {
  const call = (key?: string): Promise<Answer> => exchange(server, method, path, options, key);
  if (method === "GET" || method === "PATCH" || options.repeatKey === false) return call();
  return withRepeatKey(JSON.stringify([server, method, path, options.body]), call);
}
