import { movedBy } from "@svr/domain/geo";
import { SECOND } from "@svr/domain/time";
import { act } from "@testing-library/react-native";
import { phoneClock } from "api/phoneClock";
import { along, RUNNING } from "../../../testing/riding";
import { openApp, startWorld } from "./app";
import { movePhone, phone } from "./phone";
import { importRemote } from "./remote";

const realClock = { ...phoneClock };
afterEach(() => void Object.assign(phoneClock, realClock));

/**
 * An owner's scooter in the demo town, its engine running. Places are `[east, north]`, in metres
 * from the Market roundabout. Time stands still for server and phone, until `pass` or `ride` moves it.
 */
export async function scooterInTown({ from = [-600, 0], state } = {}) {
  const { LANDMARKS, useDemoMap: prepare } = await importRemote("testing/demo-map.ts");
  const { ORIGIN } = await importRemote("server/maps/demo-town/landmarks.ts");
  const place = ([east, north]) => movedBy(ORIGIN, { east, north });
  const world = await startWorld({ prepare, running: false });
  const scooter = await world.pairedVehicle({ state: { ...RUNNING, ...place(from), ...state } });
  let now = await world.clock.now();
  Object.assign(phoneClock, { wall: () => now, monotonic: () => now });

  async function pass(seconds) {
    await world.clock.advance(seconds * SECOND);
    now += seconds * SECOND;
  }

  /** Takes the phone through `corners`, and the vehicle too unless `isOnFoot`. */
  async function ride(corners, { isOnFoot, isScreenOff } = {}) {
    const speed = isOnFoot ? 1.5 : 10;
    for (const point of along([phone.position, ...corners.map(place)], speed).slice(1)) {
      if (!isOnFoot) await scooter.unit.sense({ ...point, speedKmh: 36 });
      await pass(1);
      await act(async () => movePhone({ ...point, speed, timestamp: now }, { isScreenOff }));
    }
  }

  const path = `navigation?vehicleId=${scooter.vehicle.id}`;
  const preview = ({ lat, lng }) => openApp(world, scooter.owner, `${path}&lat=${lat}&lng=${lng}`);
  return { ...scooter, world, LANDMARKS, place, pass, ride, preview };
}
