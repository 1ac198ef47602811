import { API_PREFIX } from "@svr/domain/server-info";
import { EventSourceParserStream } from "eventsource-parser/stream";

/** Calls the API as one person. Every call gives `{status, body, headers}` and never throws. */
export function apiClient(urlOf, { token, user, password } = {}) {
  const authorization = token ? { authorization: `Bearer ${token}` } : {};

  async function call(method, path, body, headers = {}) {
    const response = await fetch(urlOf() + API_PREFIX + path, {
      method,
      headers: { ...authorization, "content-type": "application/json", ...headers },
      body: body === undefined || typeof body === "string" ? body : JSON.stringify(body),
    });
    const text = await response.text();
    const isJson = response.headers.get("content-type")?.includes("json");
    return {
      status: response.status,
      body: text && isJson ? JSON.parse(text) : undefined,
      headers: Object.fromEntries(response.headers),
    };
  }

  /** Opens the event stream, and resolves once the server is listening on the caller's behalf. */
  async function listen({ lastEventId, onEvent } = {}) {
    const abort = new AbortController();
    const response = await fetch(`${urlOf()}${API_PREFIX}/events`, {
      headers: { ...authorization, ...(lastEventId && { "last-event-id": lastEventId }) },
      signal: abort.signal,
    });
    const stream = {
      status: response.status,
      events: [],
      isOpen: true,
      /** The data of each event with this name so far. */
      of: (name) => stream.events.filter((event) => event.name === name).map(({ data }) => data),
      close: () => abort.abort(),
    };
    const write = ({ event, data, id }) => {
      const parsed = { name: event, data: JSON.parse(data), id };
      if (onEvent) onEvent(parsed);
      else stream.events.push(parsed);
    };
    response.body
      .pipeThrough(new TextDecoderStream())
      .pipeThrough(new EventSourceParserStream())
      .pipeTo(new WritableStream({ write }))
      .catch(() => {})
      .finally(() => (stream.isOpen = false));
    return stream;
  }

  return {
    token,
    user,
    password,
    call,
    listen,
    get: (path) => call("GET", path),
    post: (path, body) => call("POST", path, body),
    patch: (path, body) => call("PATCH", path, body),
    delete: (path, body) => call("DELETE", path, body),
    /** The body of a GET that must succeed. */
    read: async (path) => succeeded(await call("GET", path)),
  };
}

export function succeeded({ status, body }) {
  if (status >= 300) throw new Error(`${status} ${JSON.stringify(body)}`);
  return body;
}
