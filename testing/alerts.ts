import { SECOND } from "@svr/domain/time";
import { testWorld } from "./vitest";

/** A paired vehicle in a world of its own, with ways to read its alerts. */
export async function alertingVehicle(unitOptions) {
  const world = await testWorld();
  const scooter = await world.pairedVehicle(unitOptions);
  const { clock } = world;
  return {
    ...scooter,
    scooter,
    world,
    clock,
    /** Newest first. */
    alerts: async (query = "") => (await scooter.owner.read(`${scooter.at}/alerts${query}`)).items,
    /** Lets minutes pass, with a report and a sweep after each. */
    async wait(minutes, changesAt = () => ({})) {
      for (let minute = 1; minute <= minutes; minute++) {
        await clock.jump(59 * SECOND);
        await scooter.set(changesAt(minute));
        await clock.jump(SECOND);
      }
    },
  };
}
