import type { Socket } from "node:net";
import { DOWNLINKS, topicOf } from "@svr/domain/protocol";
import { Aedes, type AuthenticateError, type Client } from "aedes";
import type { Services } from "../feature";
import { outageIn } from "../store/outage";
import { packetLimit } from "./packet-limit";
import { CONNECT_WITHIN_MS, type ConnectionTaker } from "./unit-port";
import { UnitSession } from "./unit-session";
import type { UnitGate } from "./vehicle-cloud";

const CONNACK = { unavailable: 3, wrongCredentials: 4 };
const LOGGED_ID_LENGTH = 64;

const refusal = (returnCode: number, cause: string): AuthenticateError =>
  Object.assign(new Error(cause), { returnCode });

export type BrokerServices = Pick<Services, "bus" | "clock" | "log" | "metrics">;

export interface Broker extends ConnectionTaker {
  dropAll(cause: string): void;
  close(): Promise<void>;
}

/** Speaks MQTT with units, and holds each to its own topics. */
export async function startBroker(gate: UnitGate, services: BrokerServices): Promise<Broker> {
  const { bus, clock, log, metrics } = services;
  const sessions = new Map<Client, UnitSession>();

  function note(
    event: "connected" | "refused" | "dropped",
    { id, conn }: Pick<Client, "conn"> & { id?: string },
    cause?: string,
  ): void {
    const { remoteAddress: address } = conn as Socket;
    log.info({ deviceId: id?.slice(0, LOGGED_ID_LENGTH), address, cause }, `unit ${event}`);
    metrics.connectionEvents.inc({ event });
    metrics.connectedUnits.set(sessions.size);
  }

  async function admit(client: Client, secret: Buffer): Promise<AuthenticateError | null> {
    if (!(await gate.admits(client.id, secret))) {
      return refusal(CONNACK.wrongCredentials, "unknown device ID or wrong secret");
    }
    const session = new UnitSession(client, gate, metrics, clock.now());
    const { id } = session.connection;
    const cancel = await bus.subscribe("unit", client.id, (notice) => {
      if (notice.kind === "send") {
        if (client.connected) session.deliver(notice.channel, notice.payload);
      } else if (notice.exceptConnection !== id) {
        session.drop(notice.exceptConnection ? "it has connected again" : "its secret was reset");
      }
    });
    if (client.conn.destroyed) {
      cancel();
      return null;
    }
    sessions.set(client, session);
    note("connected", client);
    client.conn.once("close", () => {
      cancel();
      sessions.delete(client);
      session.reportEnd();
      note("dropped", client, session.endCause ?? "it closed the connection");
    });
    bus.publish("unit", client.id, { kind: "disconnect", exceptConnection: id });
    return null;
  }

  const broker = await Aedes.createBroker({
    connectTimeout: CONNECT_WITHIN_MS,
    preConnect(_, packet, done) {
      // A kept session or a will would deliver something late.
      Object.assign(packet, { clean: true, will: undefined });
      done(null, true);
    },
    authenticate(client, username, password, done) {
      const answer = (refused: AuthenticateError | null): void => {
        if (refused) note("refused", client, refused.message);
        done(refused, !refused);
      };
      if (username !== client.id || !password) {
        const cause = "the user name must be the client ID, and the password the secret";
        return answer(refusal(CONNACK.wrongCredentials, cause));
      }
      admit(client, password).then(answer, (error: unknown) => {
        const outage = outageIn(error);
        if (!outage) log.error({ err: error }, "could not check a unit's secret");
        answer(refusal(CONNACK.unavailable, outage ?? "its secret could not be checked"));
      });
    },
    authorizeSubscribe(client, subscription, done) {
      const isOwn = DOWNLINKS.some((name) => subscription.topic === topicOf(client.id, name));
      done(null, isOwn ? subscription : null);
    },
    // The broker holds the PUBACK until this calls back, so the PUBACK means "stored".
    authorizePublish(client, packet, done) {
      packet.retain = false;
      if (client) sessions.get(client)?.take(packet, done);
    },
    authorizeForward: (client, packet) =>
      packet.topic in (client as Client & { subscriptions: object }).subscriptions ? packet : null,
  });

  function onError(client: Client, { message }: Error): void {
    const session = sessions.get(client);
    if (session) session.endCause ??= message;
    else if (!client.closed) note("refused", client, message);
  }
  broker.on("clientError", onError).on("connectionError", onError);

  function accept(socket: Socket): void {
    // A closed socket knows its address, which the log needs, only if it was asked while open.
    void socket.remoteAddress;
    const client = broker.handle(socket);
    const brokenLimitIn = packetLimit();
    socket.on("data", function checkLimits(chunk: Buffer) {
      const cause = brokenLimitIn(chunk);
      if (!cause) return;
      socket.off("data", checkLimits);
      if (!client.connected) {
        note("refused", client, cause);
        return client.close();
      }
      (client as Client & { pause(): void }).pause();
      sessions.get(client)?.refuse("", cause);
    });
  }

  return {
    accept,
    noteRefusal: (conn, cause) => note("refused", { conn }, cause),
    dropAll: (cause) => sessions.forEach((session) => session.drop(cause)),
    close: () => new Promise((resolve) => broker.close(resolve)),
  };
}
