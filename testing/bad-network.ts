import { onTestFinished, vi } from "vitest";
import { until } from "./until";

export const LOST = Infinity;

/**
 * Puts itself in the place of fetch. A call to a link's `origin` reaches the world's server
 * `requestMs` later on the world's clock, and its answer takes `answerMs`. A POST meets the link's
 * `post` instead, if that is set, and with `againMs` it arrives a second time.
 */
export function badNetwork({ clock, url }) {
  const realFetch = fetch;
  const links = new Map();
  let atServer = 0;
  const travel = (ms) => ms && new Promise((arrive) => ms === LOST || clock.after(ms, arrive));

  async function deliver(path, options, { requestMs, answerMs }) {
    await travel(requestMs);
    atServer++;
    const response = await realFetch(url + path, options);
    const body = await response.text();
    atServer--;
    await travel(answerMs);
    return new Response(body, response);
  }

  vi.stubGlobal("fetch", (address, { signal, ...options }) => {
    const { origin, pathname, search } = new URL(address);
    const link = links.get(origin);
    if (!link) return realFetch(address, { signal, ...options });
    const fate = (options.method === "POST" && link.post) || { ...link };
    if (fate.againMs) void deliver(pathname, options, { requestMs: fate.againMs });
    return new Promise((resolve, reject) => {
      signal.addEventListener("abort", reject);
      if (fate.failsAtOnce) reject(new TypeError("Network request failed"));
      deliver(pathname + search, options, fate).then(resolve);
    });
  });
  onTestFinished(() => vi.unstubAllGlobals());

  return {
    addLink() {
      const link = { origin: `http://phone-${links.size}.invalid` };
      links.set(link.origin, link);
      return link;
    },
    /** Waits until the server has answered all that has reached it. */
    async settled() {
      do {
        await until(() => atServer === 0);
        await new Promise(setImmediate);
      } while (atServer > 0);
    },
  };
}
