import type { ServerResponse } from "node:http";
import { SECOND, type Clock } from "@svr/domain/time";
import type { Api } from "@svr/server/http/api";
import type { PhoneFault, PhoneLink } from "@svr/simulator/phone-faults";

/** Just over a request's life. */
const HOLD_MS = 12 * SECOND;
const WITHOUT_STREAM: PhoneFault[] = ["no_stream", "lose_answers", "no_server"];

/** A bad mobile link in front of the demo's API. Give `intercept` to the server. */
export function createPhoneLink(clock: Clock): PhoneLink & { intercept(api: Api): void } {
  const streams = new Set<ServerResponse>();
  let fault: PhoneFault = "none";
  return {
    get fault() {
      return fault;
    },
    setFault(next) {
      fault = next;
      if (WITHOUT_STREAM.includes(fault)) streams.forEach((stream) => stream.destroy());
    },
    intercept(api) {
      api.addHook("onRequest", ({ method, routeOptions }, reply, next) => {
        const { raw } = reply;
        const drop = (): void => void reply.hijack().raw.destroy();
        if (routeOptions.url?.endsWith("/events")) {
          if (WITHOUT_STREAM.includes(fault)) return drop();
          streams.add(raw.on("close", () => streams.delete(raw)));
        }
        if (fault === "no_server" || (method !== "GET" && fault === "lose_requests")) drop();
        else next();
      });
      // The body has been read by now, so the request still arrives after the app has given up.
      api.addHook("preValidation", ({ method }, _, next) => {
        if (method !== "GET" && fault === "hold_requests") clock.after(HOLD_MS, () => next());
        else next();
      });
      api.addHook("onSend", async ({ method }, { raw }) => {
        if (method !== "GET" && fault === "lose_answers") raw.destroy();
      });
    },
  };
}
