import { PERMISSIONS } from "@svr/domain/access";
import { HOUR, MINUTE, SECOND } from "@svr/domain/time";
import { succeeded } from "./client";
import { LANDMARKS, useDemoMap } from "./demo-map";
import { invite, lend } from "./passes";
import { takeRide } from "./rides";
import { signInAgain } from "./sessions";
import { testWorld } from "./vitest";

const andThen = async (pending, step) => {
  const guest = await pending;
  await step(guest);
  return guest;
};
const guestWith = (permission) => (world, scooter) => lend(world, scooter, [permission]);

/** How each kind of caller comes to be. Those without access were offered every permission. */
export const CALLERS = {
  owner: (_, scooter) => scooter.owner,
  ...Object.fromEntries(PERMISSIONS.map((permission) => [permission, guestWith(permission)])),
  invited: (world, scooter) => invite(world, scooter, PERMISSIONS),
  declined: (world, scooter) => andThen(invite(world, scooter, PERMISSIONS), (g) => g.decline()),
  notStarted: (world, scooter) =>
    lend(world, scooter, PERMISSIONS, { startsAt: world.clock.now() + HOUR }),
  expired: (world, scooter) =>
    andThen(lend(world, scooter, PERMISSIONS, { endsAt: world.clock.now() + MINUTE }), () =>
      world.clock.jump(MINUTE),
    ),
  revoked: (world, scooter) => andThen(lend(world, scooter, PERMISSIONS), (g) => g.revoke()),
  signedOut: (world, { owner }) =>
    andThen(signInAgain(world, owner), async () => succeeded(await owner.delete("/me/sessions"))),
  stranger: async (world) => (await world.pairedVehicle({ state: { lat: 40, lng: 20 } })).owner,
  previousOwner: (_, scooter) =>
    andThen(scooter.owner, async (owner) => succeeded(await owner.delete(scooter.at))),
};

/**
 * A vehicle with a history near 47.1, 9.5, that now stands in the demo town near 54.6, 6.6, and one
 * caller of `kind`. `keeper` owns it now, and `liveAt` is its path for them.
 */
export async function accessScene(kind) {
  const world = await testWorld({ prepare: useDemoMap });
  const scooter = await world.pairedVehicle();
  const { owner, at } = scooter;
  await takeRide(world, scooter, { metres: 300 });
  await scooter.report({ event: "fall" });
  const command = await scooter.run("lock");
  const { pass } = await invite(world, scooter);
  const [ride] = (await owner.read(`${at}/rides`)).items;
  const [alert] = (await owner.read(`${at}/alerts`)).items;
  await world.clock.jump(2 * MINUTE);
  // A jump is believed once the next report agrees.
  await scooter.set(LANDMARKS.home);
  await world.clock.jump(SECOND);
  await scooter.report();

  const caller = await CALLERS[kind](world, scooter);
  let [keeper, vehicleId] = [owner, scooter.vehicle.id];
  if (kind === "previousOwner") {
    keeper = await world.signUp();
    const [pairing] = (await owner.read("/me/pairing-codes")).items;
    vehicleId = succeeded(await keeper.post("/vehicles", pairing)).id;
    scooter.unit.pairingCode = pairing.pairingCode;
  }
  const trip = succeeded(await keeper.post("/trips", { to: LANDMARKS.station, vehicleId }));
  const records = { vehicle: scooter.vehicle, command, pass, ride, alert, trip };
  return { world, scooter, caller, keeper, liveAt: `/vehicles/${vehicleId}`, ...records };
}

/** Which of the scene's two places show anywhere in `answer`. The trips' destination is no secret. */
export function placesIn(answer) {
  const text = JSON.stringify(answer ?? null).replaceAll(JSON.stringify(LANDMARKS.station), "");
  const places = {
    history: /[^\d:](47\.1|9\.5)\d/,
    live: /[^\d:](54\.[56]|6\.[56]\d\d)|High Street/,
  };
  // A colon goes before a JSON number too, but only a quote before that colon.
  const spaced = text.replaceAll('":', '" ');
  return Object.keys(places).filter((name) => places[name].test(spaced));
}
