import { ApiError, hasCode } from "./errors";
import { send, type CallOptions, type Method } from "./http";
import { accountStore, endSession } from "./session";

async function call<Answer>(method: Method, path: string, options?: CallOptions): Promise<Answer> {
  const account = accountStore.get();
  if (!account) throw new ApiError("not_signed_in");
  try {
    const answer = await send<Answer>(account, method, path, options);
    // An answer that outlives its account must not reach the next one's cache.
    if (accountStore.get() !== account) throw new ApiError("not_signed_in");
    return answer;
  } catch (error) {
    if (hasCode(error, "not_signed_in") && accountStore.get() === account) await endSession();
    throw error;
  }
}

/** Calls as the signed-in user. Paths start after `/api/v1`. A 401 returns to Sign in. */
export const api = {
  get: <Answer>(path: string, options?: CallOptions): Promise<Answer> => call("GET", path, options),
  post: <Answer = void>(path: string, body?: unknown, options?: CallOptions): Promise<Answer> =>
    call("POST", path, { ...options, body }),
  patch: <Answer>(path: string, body: unknown): Promise<Answer> => call("PATCH", path, { body }),
  delete: <Answer = void>(path: string, body?: unknown, options?: CallOptions): Promise<Answer> =>
    call("DELETE", path, { ...options, body }),
};
