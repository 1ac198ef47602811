import type { AddressInfo } from "node:net";
import fastifyStatic from "@fastify/static";
import { describeIssues } from "@svr/domain/text";
import { SECOND, type Clock } from "@svr/domain/time";
import fastify, { type FastifyReply } from "fastify";
import { controlSchema } from "./page-api";
import { whyRefused } from "./page-guard";
import type { PhoneLink } from "./phone-faults";
import type { RoadGuide } from "./rider/roads";
import type { Unit } from "./unit";
import { Vehicle } from "./vehicle";

const LOOPBACK = "127.0.0.1";
/** The countdown and a frame's expiry change with time alone. */
const REDRAW_EVERY_MS = 200;
const POLICY = "default-src 'self'; img-src 'self' data:; base-uri 'none'; frame-ancestors 'none'";

export interface VehiclePageOptions {
  units: Unit[];
  clock: Clock;
  /** The folder of the built page. */
  root: string;
  guide?: RoadGuide;
  /** A name to show for a device ID. */
  names?: Record<string, string>;
  phoneLink?: PhoneLink;
  /** The code that pairs a unit now, or null while it is paired. */
  pairingCodeOf?(deviceId: string): Promise<string | null>;
  port?: number;
  /** Opens the page to the network. Only callers with this token then see or steer a vehicle. */
  lanToken?: string;
}

export interface VehiclePage {
  /** On loopback, with the token if there is one. */
  url: string;
  vehicles: Vehicle[];
  close(): Promise<void>;
}

/** Sends the dashboards whenever they differ from the last ones sent. */
function streamDashboards({ raw }: FastifyReply, units: Unit[], read: () => unknown): void {
  raw.writeHead(200, { "content-type": "text/event-stream", "cache-control": "no-store" });
  raw.write("retry: 1000\n\n");
  let last = "";
  const send = (): void => {
    const data = JSON.stringify(read());
    if (data === last || raw.writableNeedDrain) return;
    last = data;
    raw.write(`data: ${data}\n\n`);
  };
  const timer = setInterval(send, REDRAW_EVERY_MS);
  const cancels = units.map((unit) => unit.onChange(send));
  raw.on("close", () => {
    clearInterval(timer);
    for (const cancel of cancels) cancel();
  });
  send();
}

/** Serves the page that shows each unit's dashboard and holds its controls. */
export async function startVehiclePage(options: VehiclePageOptions): Promise<VehiclePage> {
  const { units, clock, root, guide, names = {}, phoneLink, port = 0, lanToken } = options;
  const vehicles = units.map((unit) => new Vehicle({ unit, clock, guide }));
  const http = fastify({ bodyLimit: 1024, forceCloseConnections: true });

  const pairingCodes = new Map<string, string | null | undefined>();
  async function readPairingCodes(): Promise<void> {
    for (const { deviceId } of units) {
      pairingCodes.set(deviceId, await options.pairingCodeOf?.(deviceId).catch(() => undefined));
    }
  }
  await readPairingCodes();
  const stopReadingCodes = clock.every(SECOND, readPairingCodes);

  http.addHook("onRequest", async (request, reply) => {
    reply.headers({ "content-security-policy": POLICY, "referrer-policy": "same-origin" });
    const message = whyRefused(request, lanToken);
    if (message) return reply.code(403).send({ message });
  });
  await http.register(fastifyStatic, { root });

  http.get("/api/dashboards", (_, reply) =>
    streamDashboards(reply.hijack(), units, () =>
      vehicles.map((vehicle) => ({
        ...vehicle.dashboard(),
        name: names[vehicle.unit.deviceId],
        pairingCode: pairingCodes.get(vehicle.unit.deviceId),
        phoneFault: phoneLink?.fault,
      })),
    ),
  );

  http.post<{ Params: { deviceId: string } }>("/api/vehicles/:deviceId", async (request, reply) => {
    const vehicle = vehicles.find(({ unit }) => unit.deviceId === request.params.deviceId);
    if (!vehicle) return reply.code(404).send({ message: "There is no such vehicle." });
    const { data, error } = controlSchema.safeParse(request.body);
    if (error) return reply.code(400).send({ message: describeIssues(error.issues) });
    if (data.control === "phone") phoneLink?.setFault(data.fault);
    const message = await vehicle.apply(data);
    return message ? reply.code(409).send({ message }) : reply.code(204).send();
  });

  await http.listen({ port, host: lanToken ? "0.0.0.0" : LOOPBACK });
  const address = http.server.address() as AddressInfo;
  return {
    url: `http://${LOOPBACK}:${address.port}/${lanToken ? `?token=${lanToken}` : ""}`,
    vehicles,
    async close() {
      stopReadingCodes();
      for (const vehicle of vehicles) vehicle.close();
      await http.close();
    },
  };
}
