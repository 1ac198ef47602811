import { once } from "node:events";
import { createServer, type Socket } from "node:net";
import { createServer as createTlsServer, type Server as TlsServer } from "node:tls";
import { MINUTE, SECOND } from "@svr/domain/time";
import { explainingPort, LISTEN_BACKLOG, urlOf, type Tls } from "../network";
import type { Settings } from "../settings";

export const CONNECT_WITHIN_MS = 10 * SECOND;
/** Finds the dead links of units that asked for no MQTT keep-alive. */
const PROBE_AFTER_MS = 10 * MINUTE;

/** Whoever takes the port's connections. */
export interface ConnectionTaker {
  accept(socket: Socket): void;
  /** Hears of a connection that did not get as far as `accept`. */
  noteRefusal(socket: Socket, cause: string): void;
}

export interface UnitPort {
  url: string;
  setSecureContext(tls: Tls): void;
  /** Also cuts every connection. */
  close(): Promise<unknown>;
}

/** Listens on `MQTT_PORT`, and hands each connection on once its TLS is set up. */
export async function openUnitPort(
  { host, mqttPort }: Settings,
  tls: Tls | null,
  { accept, noteRefusal }: ConnectionTaker,
): Promise<UnitPort> {
  const sockets = new Set<Socket>();
  // Without TCP_NODELAY, a command's round trip waits tens of milliseconds on delayed acks.
  const tcp = { noDelay: true, keepAlive: true, keepAliveInitialDelay: PROBE_AFTER_MS };
  const server = tls
    ? createTlsServer({ ...tcp, ...tls, handshakeTimeout: CONNECT_WITHIN_MS }, accept)
    : createServer(tcp, accept);
  server.on(
    "tlsClientError",
    (error: NodeJS.ErrnoException & { reason?: string }, socket: Socket) => {
      // A load balancer's check of the port just hangs up.
      if (error.code !== "ECONNRESET")
        noteRefusal(socket, `TLS failed: ${error.reason ?? error.message}`);
      socket.destroy();
    },
  );
  server.on("connection", (socket: Socket) => {
    sockets.add(socket.once("close", () => sockets.delete(socket)));
  });
  server.listen(mqttPort, host, LISTEN_BACKLOG);
  await explainingPort("MQTT_PORT", once(server, "listening"));

  return {
    url: urlOf("mqtt", server, host, tls),
    setSecureContext: (renewed) => (server as TlsServer).setSecureContext(renewed),
    close() {
      for (const socket of sockets) socket.destroy();
      return once(server.close(), "close");
    },
  };
}
