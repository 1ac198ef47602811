import { COMMAND_TIMEOUT_MS } from "@svr/domain/commands";
import { movedBy } from "@svr/domain/geo";
import { MINUTE } from "@svr/domain/time";
import { fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import * as Haptics from "expo-haptics";
import * as Location from "expo-location";
import { expectText, openApp, reopenApp, startWorld, tap } from "./support/app";
import { movePhone, phone } from "./support/phone";

async function openDashboard(options, prepare) {
  const world = await startWorld();
  const paired = await world.pairedVehicle(options);
  await prepare?.(world, paired);
  await openApp(world, paired.owner, paired.at);
  await screen.findByTestId("battery");
  return { world, ...paired };
}

const arrival = (unit) => waitFor(async () => expect(await unit.received).toHaveLength(1));
const expectLock = (text) =>
  waitFor(() => expect(screen.getByTestId("lock-state")).toHaveTextContent(text));

test("acceptance check 3: Unlock spins, then reads unlocked, and is audited", async () => {
  const { world, unit, audit } = await openDashboard();
  await unit.answer("delay", { delayMs: 12_000 });
  await tap("unlock");
  await arrival(unit);
  expect(within(screen.getByTestId("unlock")).getByTestId("spinner")).toBeOnTheScreen();
  await expectLock("Locked");

  await world.clock.jump(12_000);
  await expectText("toast", "Scooter is unlocked");
  await expectLock("Unlocked");
  expect(await audit()).toContain("unlock succeeded");
  expect(Haptics.notificationAsync).toHaveBeenCalledWith("success");
});

test("acceptance check 4: an unanswered Lock shows timeout and changes nothing", async () => {
  const { world, unit } = await openDashboard({ state: { locked: false } });
  await unit.answer("ignore");
  await tap("lock");
  await arrival(unit);
  await world.clock.jump(COMMAND_TIMEOUT_MS);

  await expectText("command-trouble", /Lock: timeout.*may still have acted/);
  await expectLock("Unlocked");
});

test("acceptance check 5: Ignition on while locked says Unlock first and sends nothing", async () => {
  const { unit } = await openDashboard();
  await tap("ignition_on");

  await expectText("command-trouble", "Unlock first");
  expect(phone.requests.filter((request) => request.startsWith("POST"))).toEqual([]);
  expect(await unit.received).toEqual([]);
});

test("acceptance check 11: an offline vehicle's controls are disabled", async () => {
  await openDashboard({}, async (world, { unit }) => {
    await unit.cutLink();
    await world.clock.jump(11 * MINUTE);
  });

  await expectText("vehicle-offline", /Vehicle offline since \d\d:\d\d/);
  for (const control of ["unlock", "ignition_on", "anti-theft"]) {
    expect(screen.getByTestId(control)).toBeDisabled();
  }
});

test("a double tap sends one command", async () => {
  const { unit } = await openDashboard();
  await Promise.all([tap("unlock"), tap("unlock")]);
  await expectLock("Unlocked");
  expect(phone.requests.filter((request) => request.startsWith("POST"))).toHaveLength(1);
  expect(await unit.executed).toHaveLength(1);
});

test("a thumb that rests on Lock while another phone locks does not unlock", async () => {
  const { unit, run } = await openDashboard({ state: { locked: false } });
  // The library sends no event through a disabled button, so the touch goes to what holds it.
  let holder = screen.getByTestId("lock");
  while (!holder.props.onTouchStart) holder = holder.parent;
  fireEvent(holder, "touchStart");
  await run("lock");
  await expectText("unlock", "Locked");
  fireEvent.press(screen.getByTestId("unlock"));
  fireEvent(holder, "touchEnd");
  await waitFor(() => expect(screen.getByTestId("unlock")).toBeEnabled());
  expect(await unit.received).toHaveLength(1);

  await tap("unlock");
  await expectLock("Unlocked");
});

test("a pending command and its result survive a restart of the app", async () => {
  const { world, unit, at } = await openDashboard();
  await unit.answer("ignore");
  await tap("unlock");
  await arrival(unit);
  await reopenApp(at);
  await within(await screen.findByTestId("unlock")).findByTestId("spinner");

  await reopenApp(at, () => world.clock.jump(COMMAND_TIMEOUT_MS));
  await expectText("command-trouble", "Unlock: timeout");
});

test("the distance shows once location is allowed, and from far away Unlock asks first", async () => {
  const { unit } = await openDashboard();
  movePhone(movedBy(await unit.state, { east: 800, north: 0 }));
  await tap("ask-location");
  await expectText("distance", "800 m away");
  expect(Location.watchPositionAsync.mock.lastCall[0].mayShowUserSettingsDialog).toBe(false);

  await tap("unlock");
  await expectText("question", "You are 800 m from the vehicle");
  expect(await unit.received).toEqual([]);
  await tap("confirm");
  await expectLock("Unlocked");
});

test("with location denied only the distance is missing", async () => {
  phone.permissions.location = "denied";
  await openDashboard();
  await expectText("accuracy", "Location is off");
  await tap("unlock");
  await expectLock("Unlocked");
});
