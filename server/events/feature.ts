import { PassThrough } from "node:stream";
import { STREAM_HEARTBEAT_MS } from "@svr/domain/events";
import { SECOND } from "@svr/domain/time";
import type { Feature, Services } from "../feature";
import { requireWholeBus } from "../http/availability";
import { ProblemError } from "../problem";
import type { UserEvent } from "./notices";
import { relayNotices } from "./relay";
import { openUserFeed } from "./user-feed";

const MAX_STREAMS_PER_USER = 32;
/** A phone that has stopped reading is cut off here. It reconnects and reads the state afresh. */
const MAX_UNREAD_BYTES = 256 * 1024;

const encode = ({ name, data, id }: UserEvent): string =>
  `${id ? `id: ${id}\n` : ""}event: ${name}\ndata: ${JSON.stringify(data)}\n\n`;

export function eventsFeature(services: Services, features: readonly Feature[]): Feature {
  const streamsByUser = new Map<string, Set<PassThrough>>();

  function openStream(userId: string): PassThrough {
    requireWholeBus(services.bus);
    const streams = streamsByUser.get(userId) ?? new Set();
    if (streams.size >= MAX_STREAMS_PER_USER) {
      const detail = `An account can have ${MAX_STREAMS_PER_USER} event streams open.`;
      throw new ProblemError("too_many_requests", { detail });
    }
    const stream = new PassThrough();
    streamsByUser.set(userId, streams.add(stream));
    return stream.on("close", () => {
      if (streams.delete(stream) && streams.size === 0) streamsByUser.delete(userId);
    });
  }

  function cutAll(): void {
    for (const streams of streamsByUser.values()) for (const stream of streams) stream.end();
  }
  services.bus.onBreak(cutAll);

  return {
    sweeps: [{ everyMs: SECOND, run: () => relayNotices(services.db, services.bus) }],
    routes(api) {
      const schema = {
        summary: "Server-sent events: state, command, alert, frame and access",
        description: "`Last-Event-ID` catches up on alerts.",
      };
      api.get("/events", { schema }, async ({ user, tokenDigest, headers }, reply) => {
        const stream = openStream(user.id);
        const write = (text: string): void => {
          if (stream.writableLength > MAX_UNREAD_BYTES) stream.destroy();
          if (stream.writable) stream.write(text);
        };
        const send = (event: UserEvent): void => write(encode(event));
        const end = (): void => void stream.end();

        write(": open\n\n");
        const feed = openUserFeed(services, { userId: user.id, tokenDigest, send, end });
        const stopHeartbeat = services.clock.every(STREAM_HEARTBEAT_MS, () => write(":\n\n"));
        reply.raw.on("close", () => stream.destroy());
        stream.on("close", () => {
          stopHeartbeat();
          void feed.then((close) => close(), end);
        });
        await feed;
        // The client may have left while we waited, before there was a listener for that.
        if (reply.raw.destroyed) stream.destroy();

        const lastEventId = headers["last-event-id"]?.toString().trim() || null;
        for (const feature of features) (await feature.greet?.(user, lastEventId))?.forEach(send);
        return reply.type("text/event-stream").header("x-accel-buffering", "no").send(stream);
      });
    },
    close: cutAll,
  };
}
