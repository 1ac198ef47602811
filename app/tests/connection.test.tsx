import AsyncStorage from "@react-native-async-storage/async-storage";
import { HOUR, MINUTE, toIso } from "@svr/domain/time";
import { act, screen, waitFor } from "@testing-library/react-native";
import { expectText, fill, openApp, reopenApp, startWorld, tap } from "./support/app";
import { phone, sendLink } from "./support/phone";

const savedCache = async () => (await AsyncStorage.getItem("cache")) ?? "";

test("reopened without a network, it shows the cached state and queues nothing", async () => {
  const world = await startWorld();
  const { owner, unit, at } = await world.pairedVehicle({ state: { batteryPct: 64 } });
  await openApp(world, owner, at);
  await waitFor(async () => expect(await savedCache()).toContain('"batteryPct":64'));
  phone.isOffline = true;
  await reopenApp(at);

  await expectText("last-updated", "Last updated");
  await expectText("battery", "64%");
  await tap("unlock");
  await expectText("command-trouble", "will not be sent later");
  phone.isOffline = false;
  await waitFor(() => expect(screen.queryByTestId("last-updated")).not.toBeOnTheScreen());
  expect(await unit.received).toEqual([]);
});

test("a 401 returns to Sign in, and wipes the token and the cache", async () => {
  const world = await startWorld();
  const { owner, at } = await world.pairedVehicle();
  await openApp(world, owner, at);
  await waitFor(async () => expect(await savedCache()).toContain("Scooter"));
  await owner.post("/auth/sign-out");

  await screen.findByTestId("sign-in");
  await waitFor(async () => expect(await savedCache()).not.toContain("Scooter"));
  expect(phone.vault.size).toBe(0);
});

/** Taps Unlock on a slow unit, and loses the network while the command is pending. */
async function unlockUnheard() {
  const world = await startWorld();
  const { owner, unit, at } = await world.pairedVehicle();
  await unit.answer("delay", { delayMs: 12_000 });
  phone.isStreamCut = true;
  await openApp(world, owner, at);
  await tap("unlock");
  await waitFor(async () => expect(await unit.received).toHaveLength(1));
  phone.isOffline = true;
  await world.clock.jump(12_000);
}

test("the spinner ends without a server, and the outcome is learned when it is back", async () => {
  await unlockUnheard();
  const wallClock = Date.now;
  const sleep = jest.spyOn(Date, "now").mockImplementation(() => wallClock() + MINUTE);
  await expectText("command-trouble", "Unlock: not known yet").finally(() => sleep.mockRestore());

  phone.isOffline = false;
  await expectText("lock-state", "Unlocked");
  await waitFor(() => expect(screen.queryByTestId("command-trouble")).not.toBeOnTheScreen());
});

test("a command's outcome is still told after the app has been restarted", async () => {
  await unlockUnheard();
  await reopenApp();
  await expectText("command-note", /Unlock: (waiting|not known yet)/);
  phone.isOffline = false;

  await expectText("toast", "Scooter is unlocked");
});

test("a guest sees only what the pass allows, and nothing once it is revoked", async () => {
  const world = await startWorld();
  const [{ owner, at }, guest] = [await world.pairedVehicle(), await world.signUp()];
  const now = await world.clock.now();
  const { body: pass } = await owner.post(`${at}/passes`, {
    inviteeEmail: guest.user.email,
    startsAt: toIso(now),
    endsAt: toIso(now + HOUR),
    permissions: { unlock: true, ignition: false, viewLocation: false, viewRides: false },
  });
  await guest.post(`/invites/${pass.inviteCode}/accept`);
  await openApp(world, guest, at);
  await screen.findByTestId("unlock");
  for (const hidden of ["ignition_on", "anti-theft", "open-keys", "open-rides", "mini-map"]) {
    expect(screen.queryByTestId(hidden)).toBeNull();
  }
  await waitFor(async () => expect(await savedCache()).toContain("Scooter"));

  await owner.post(`/passes/${pass.id}/revoke`);
  await expectText("access-revoked", /Access revoked.*ended your pass/);
  await waitFor(async () => expect(await savedCache()).not.toContain("Scooter"));
});

test("a link for another server asks first, and that server never gets the old token", async () => {
  const [home, other] = [await startWorld(), await startWorld()];
  const [user, { owner, at }] = [await home.signUp(), await other.pairedVehicle()];
  const calls = jest.spyOn(globalThis.nodeGlobals, "fetch");
  const toOther = () => calls.mock.calls.filter(([url]) => url.startsWith(`${other.url}/`));
  await openApp(home, user, `${at}?server=${encodeURIComponent(other.url)}`);
  await expectText("question", other.url.replace("http://", ""));
  expect(toOther()).toEqual([]);

  await tap("confirm");
  await expectText("change-server", other.url.replace("http://", ""));
  await fill({ email: owner.user.email, password: owner.password });
  await tap("sign-in");
  await expectText("lock-state", "Locked");
  expect(JSON.stringify(toOther())).toContain(JSON.parse(phone.vault.get("account")).token);
  expect(JSON.stringify(toOther())).not.toContain(user.token);
  calls.mockRestore();
});

test("plain HTTP to a public address is refused before anything is sent", async () => {
  await openApp(null, null);
  await fill({ address: "http://scooter.example.com" });
  await tap("connect");
  expect(await screen.findByText(/Use https:\/\//)).toBeOnTheScreen();
  expect(phone.requests).toEqual([]);
});

test("a link opens its screen once, whether it starts the app or comes later", async () => {
  const world = await startWorld();
  const { owner, at } = await world.pairedVehicle();
  await openApp(world, owner, at);
  await screen.findByTestId("battery");
  expect(phone.link).toBeNull();
  act(() => sendLink(`smartvehicleremote:/${at}/rides`));
  await screen.findByTestId("rides");

  expect(phone.link).toBeNull();
});

test("installed anew, the app drops the token that the keychain has kept", async () => {
  const world = await startWorld();
  await openApp(world, await world.signUp());
  await AsyncStorage.clear();
  await reopenApp();

  await screen.findByTestId("address");
  expect(phone.vault.size).toBe(0);
});

test("after an hour's sleep the first tap is not taken for a late one", async () => {
  const world = await startWorld();
  const { owner, at, report } = await world.pairedVehicle();
  phone.isStreamCut = true;
  await openApp(world, owner, at);
  await screen.findByTestId("battery");

  // The wall clock runs on in a sleeping phone, and the monotonic one does not.
  await world.clock.jump(HOUR);
  await report({});
  const wallClock = Date.now;
  const sleep = jest.spyOn(Date, "now").mockImplementation(() => wallClock() + HOUR);
  await tap("unlock");
  await expectText("lock-state", "Unlocked").finally(() => sleep.mockRestore());
});

test("the cache is still saved after the phone's clock has been set back", async () => {
  const world = await startWorld();
  const { owner, at, report } = await world.pairedVehicle({ state: { batteryPct: 64 } });
  await openApp(world, owner, at);
  await waitFor(async () => expect(await savedCache()).toContain('"batteryPct":64'));

  const wallClock = Date.now;
  const setBack = jest.spyOn(Date, "now").mockImplementation(() => wallClock() - HOUR);
  await report({ batteryPct: 63 });
  await waitFor(async () => expect(await savedCache()).toContain('"batteryPct":63')).finally(() =>
    setBack.mockRestore(),
  );
});
