import AsyncStorage from "@react-native-async-storage/async-storage";
import { timeoutManager } from "@tanstack/react-query";
import { fireEvent, render, screen, waitFor } from "@testing-library/react-native";
import { queryClient } from "api/cache";
import { endSession } from "api/session";
import { navigationRef, waitingLink } from "routes/links";
import { App } from "../../App";
import { phone, resetPhone, setAppState } from "./phone";
import { importRemote, stopHost } from "./remote";

// The cache's timers run for weeks, and must not keep Jest alive.
timeoutManager.setTimeoutProvider({
  setTimeout: (task, ms) => setTimeout(task, ms).unref(),
  setInterval: (task, ms) => setInterval(task, ms).unref(),
  clearTimeout,
  clearInterval,
});

const worlds = [];

/** A real server on a running clock, closed after the test: see testing/world.ts and remote.ts. */
export async function startWorld(options = {}) {
  const remote = await importRemote("testing/world.ts");
  const world = await remote.startWorld({ running: true, ...options });
  worlds.push(world);
  return world;
}

async function launch(path) {
  phone.link = path ? `smartvehicleremote://${path.replace(/^\//, "")}` : null;
  render(<App />);
  await waitFor(() => expect(navigationRef.isReady()).toBe(true));
}

/** Starts the whole app, signed in as `client` unless that is null, on the link `path` if given. */
export async function openApp(world, client, path) {
  if (world) await AsyncStorage.setItem("origin", world.url);
  if (client) {
    const account = { origin: world.url, token: client.token, userId: client.user.id };
    phone.vault.set("account", JSON.stringify(account));
  }
  await launch(path);
}

/** Quits the app and starts it again, with only what it had written to the phone. */
export async function reopenApp(path, whileClosed) {
  const saved = await AsyncStorage.getItem("cache");
  screen.unmount();
  await endSessionInMemory();
  if (saved) await AsyncStorage.setItem("cache", saved);
  await whileClosed?.();
  await launch(path);
}

async function endSessionInMemory() {
  const vault = new Map(phone.vault);
  await endSession();
  phone.vault = vault;
}

/** Presses the control with this test ID, once it is there and enabled. */
export async function tap(testID) {
  await waitFor(() => expect(screen.getByTestId(testID)).toBeEnabled());
  fireEvent.press(screen.getByTestId(testID));
}

/** Types into fields, by their test IDs. */
export async function fill(fields) {
  for (const [testID, text] of Object.entries(fields)) {
    fireEvent.changeText(await screen.findByTestId(testID), text);
  }
}

/** Waits until the element with this test ID reads `text`, or holds it. */
export const expectText = (testID, text) =>
  waitFor(() => expect(screen.getByTestId(testID)).toHaveTextContent(text, { exact: false }));

afterEach(async () => {
  setAppState("active");
  await endSession();
  queryClient.clear();
  waitingLink.set(null);
  await AsyncStorage.clear();
  const { requests } = phone;
  resetPhone();
  jest.clearAllMocks();
  const closing = worlds.splice(0);
  for (const world of closing) await world.close();
  const isOurs = (request) => closing.some(({ url }) => request.includes(` ${url}/`));
  expect(requests.filter((request) => !isOurs(request))).toEqual([]);
});

afterAll(stopHost);
