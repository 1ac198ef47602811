import { pageSchema } from "@svr/domain/pages";
import {
  pairingSchema,
  vehicleChangesSchema,
  vehicleSchema,
  vehicleStateSchema,
  type Vehicle,
  type VehicleChanges,
} from "@svr/domain/vehicles";
import { z } from "zod";
import type { Feature, Services } from "../feature";
import { idParams } from "../http/api";
import { pageQuerySchema } from "../store/paging";
import { announceAccess, lockedCallerOf, requiring, callerOf } from "./access";
import { readDeviceState } from "./device-state";
import { listVehicles } from "./garage";
import { pair } from "./pairing";
import { vehicleView } from "./views";

export function vehiclesFeature(services: Services): Feature {
  const { db, clock, transact } = services;

  async function readVehicle(userId: string, id: string): Promise<Vehicle> {
    const caller = requiring("status", await callerOf(db, userId, id, clock.now()));
    const { snapshot } = await readDeviceState(db, caller.vehicle.deviceId);
    return vehicleView(caller, snapshot, clock.now());
  }

  const changeVehicle = (userId: string, id: string, changes: VehicleChanges): Promise<Vehicle> =>
    transact(async (tx) => {
      const caller = requiring("manage", await lockedCallerOf(tx, userId, id));
      const vehicle = { ...caller.vehicle, ...changes };
      const { nickname, lowBatteryThreshold } = vehicle;
      await tx.db
        .updateTable("vehicles")
        .set({ nickname, lowBatteryThreshold })
        .where("id", "=", id)
        .execute();
      announceAccess(tx, userId, { vehicleId: id, ended: null });
      return vehicleView({ ...caller, vehicle }, caller.device.snapshot, tx.now());
    });

  return {
    routes(api) {
      api.get(
        "/vehicles",
        {
          schema: {
            summary: "The vehicles that the caller owns or holds an active pass for",
            querystring: pageQuerySchema.extend({
              unpaired: z.stringbool().default(false).describe("List former vehicles instead"),
            }),
            response: { 200: pageSchema(vehicleSchema) },
          },
        },
        ({ user, query }) => listVehicles(services, user.id, query),
      );

      api.post(
        "/vehicles",
        {
          schema: { summary: "Pair a unit", body: pairingSchema, response: { 201: vehicleSchema } },
        },
        async ({ user, body }, reply) => reply.code(201).send(await pair(services, user.id, body)),
      );

      api.get(
        "/vehicles/:id",
        { schema: { summary: "One vehicle", params: idParams, response: { 200: vehicleSchema } } },
        ({ user, params }) => readVehicle(user.id, params.id),
      );

      api.get(
        "/vehicles/:id/state",
        {
          schema: {
            summary: "Its live state",
            params: idParams,
            response: { 200: vehicleStateSchema },
          },
        },
        async ({ user, params }) => (await readVehicle(user.id, params.id)).state,
      );

      api.patch(
        "/vehicles/:id",
        {
          schema: {
            summary: "Change a vehicle's settings",
            params: idParams,
            body: vehicleChangesSchema,
            response: { 200: vehicleSchema },
          },
        },
        ({ user, params, body }) => changeVehicle(user.id, params.id, body),
      );
    },
  };
}
