import { SECOND } from "@svr/domain/time";
import type { UnitGate } from "../cloud/vehicle-cloud";
import type { Feature, Services } from "../feature";
import { newId } from "../store/ids";
import { isDeviceSecret } from "../vehicles/devices";
import { enrolInstance, retireInstance, watchInstances } from "./instances";
import { createIntake } from "./intake";
import { parseMessage } from "./messages";

const RETRY_DEPARTURES_EVERY_MS = 5 * SECOND;

const text = new TextDecoder();

/** Takes in what units send, and keeps track of which are connected. */
export function telemetryFeature(services: Services, features: readonly Feature[]): Feature {
  const { db, bus, clock, cloud } = services;
  const instanceId = newId();
  const intake = createIntake(services, instanceId);
  /** Device IDs by connection. A unit resends its messages, but nobody else would resend these. */
  const unstoredDepartures = new Map<string, string>();

  const gate: UnitGate = {
    admits: (deviceId, secret) => isDeviceSecret(db, deviceId, secret),
    async receive(deviceId, { channel, bytes, isResent, opens }) {
      const payload = text.decode(bytes);
      const arrival = { channel, payload, arrivedAt: clock.now(), isResent, opens };
      if (channel !== "display-acks") return intake.add(deviceId, arrival);

      if (opens) await intake.add(deviceId, arrival);
      const { message, faults } = parseMessage(deviceId, channel, payload);
      if (message?.channel === channel) {
        bus.publish("display", deviceId, message.ack);
        for (const feature of features) await feature.onDisplayAck?.(deviceId, message.ack);
      }
      return faults;
    },
    async lost(deviceId, connectionId) {
      unstoredDepartures.delete(connectionId);
      await intake
        .add(deviceId, { closes: connectionId })
        .catch(() => unstoredDepartures.set(connectionId, deviceId));
    },
  };

  const retryDepartures = (): Promise<unknown> =>
    Promise.all([...unstoredDepartures].map(([id, deviceId]) => gate.lost(deviceId, id)));

  return {
    async start() {
      await enrolInstance(services, instanceId);
      await cloud.listen(gate);
    },
    async stop() {
      await cloud.close();
      await intake.drain();
      // Without a store, this is left to the next instance.
      await retireInstance(services, intake, instanceId).catch(() => {});
    },
    sweeps: [
      watchInstances(services, intake, instanceId),
      { everyMs: RETRY_DEPARTURES_EVERY_MS, run: retryDepartures },
    ],
  };
}
