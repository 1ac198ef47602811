import type { DeviceCredentials } from "@svr/server/vehicles/devices";
import type { Command } from "commander";
import { printQrCode, printRows } from "../print";
import { withStore, type OperatorStore } from "../with-store";
import { addListCommand } from "./list";

type Issue = (store: OperatorStore, id: string) => Promise<DeviceCredentials>;

const add: Issue = async (store, id) => {
  const { addDevice } = await import("@svr/server/vehicles/devices");
  return addDevice(store.db, id);
};

const reset: Issue = async (store, id) => {
  const { resetDevice } = await import("@svr/server/removal/reset-device");
  return store.transact((tx) => resetDevice(tx, id));
};

function printForPeople({ deviceId, pairingCode, secret }: DeviceCredentials): void {
  printQrCode(deviceId);
  printRows({
    "Device ID": `${deviceId}  (the QR code holds only this)`,
    "Pairing code": `${pairingCode}  (for the owner; it works once)`,
    Secret: `${secret}  (the unit's MQTT password)`,
  });
  console.log("\nNote the code and the secret now. They cannot be shown again.");
}

function addIssuingCommand(device: Command, name: string, description: string, issue: Issue): void {
  device
    .command(name)
    .description(description)
    .argument("<ID>", "the device ID, as on the unit's label")
    .option("--json", "print {deviceId, secret, pairingCode} and nothing else")
    .action(async (id: string, { json }: { json?: boolean }) => {
      const credentials = await withStore((store) => issue(store, id));
      if (json) console.log(JSON.stringify(credentials));
      else printForPeople(credentials);
    });
}

export function addDeviceCommands(program: Command): void {
  const device = program.command("device").description("register, list and reset telematics units");
  addListCommand(device, "list the units, with their owners", "listDevices");
  addIssuingCommand(
    device,
    "add",
    "register a unit, also while the server runs, and print its secret and code",
    add,
  );
  addIssuingCommand(
    device,
    "reset",
    "unpair and disconnect a unit, and print its new secret and code",
    reset,
  );
}
