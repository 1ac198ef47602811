import { setImmediate as nextTurn } from "node:timers/promises";
import type { Tls } from "../network";
import type { Settings } from "../settings";
import { startBroker, type Broker, type BrokerServices } from "./broker";
import { openUnitPort, type UnitPort } from "./unit-port";
import type { VehicleCloud } from "./vehicle-cloud";

interface CloudOptions extends BrokerServices {
  settings: Settings;
  tls: Tls | null;
}

/** The vehicle cloud as an MQTT broker in this process. Instances reach each other's units by bus. */
export function createMqttCloud({ settings, tls, ...services }: CloudOptions): VehicleCloud {
  const { bus } = services;
  let broker: Broker | undefined;
  let port: UnitPort | undefined;
  return {
    async listen(gate) {
      broker = await startBroker(gate, services);
      port = await openUnitPort(settings, tls, broker);
    },
    url: () => port!.url,
    send: (deviceId, channel, payload) =>
      bus.publish("unit", deviceId, { kind: "send", channel, payload: JSON.stringify(payload) }),
    disconnect: (deviceId) =>
      bus.publish("unit", deviceId, { kind: "disconnect", exceptConnection: null }),
    disconnectAll: (cause) => broker?.dropAll(cause),
    setSecureContext: (renewed) => port?.setSecureContext(renewed),
    async close() {
      // The broker writes a turn later, and the last command that was accepted must still go out.
      await nextTurn();
      broker?.dropAll("the server is stopping");
      await port?.close();
      await broker?.close();
    },
  };
}
