const fresh = () => ({
  language: "en-GB",
  vault: new Map(),
  /** "granted", "approximate", "denied" or "undetermined". Asking grants what is undetermined. */
  permissions: { location: "undetermined", camera: "granted", notifications: "granted" },
  /** Null for a phone without one, else how its prompt ends: "passed", or an error of Expo's. */
  screenLock: null,
  /** Android's switch for the whole phone. */
  isLocationOn: true,
  position: null,
  positionWatchers: new Set(),
  /** The task that gets positions in the background, where the watchers get none. */
  locationTask: null,
  /** Android's channels that the user has switched off. */
  mutedChannels: [],
  /** What has been written to files, by URI. */
  files: new Map(),
  /** The last link that the app was opened with. */
  link: null,
  isOffline: false,
  isStreamCut: false,
  /** Matches the addresses of further calls that get no answer. */
  unreachable: null,
  /** Every request that the app has made, as "METHOD url". */
  requests: [],
});

/** The stand-in phone, which the mocks of native modules read. Each test starts with a new one. */
export const phone = fresh();

export const resetPhone = () => Object.assign(phone, fresh());

export function readingOf({
  lat,
  lng,
  accuracy = 5,
  speed = 0,
  heading = -1,
  timestamp = Date.now(),
}) {
  return {
    timestamp,
    coords: { latitude: lat, longitude: lng, accuracy, speed, heading },
  };
}

/** Background tasks, by name. They are defined once, as the app loads. */
export const tasks = new Map();

export function movePhone(position, { isScreenOff = false } = {}) {
  phone.position = position;
  const reading = readingOf(position);
  if (!isScreenOff) for (const watcher of phone.positionWatchers) watcher(reading);
  void tasks.get(phone.locationTask)?.({ data: { locations: [reading] } });
}

export const appStateListeners = new Set();
export const linkListeners = new Set();

/** "background" puts the app away, and "active" brings it to the front. */
export const setAppState = (state) => [...appStateListeners].forEach((hear) => hear(state));

/** Opens a link while the app runs. */
export function sendLink(url) {
  phone.link = url;
  for (const hear of linkListeners) hear({ url });
}

export function listenTo(listeners, listener) {
  listeners.add(listener);
  return { remove: () => listeners.delete(listener) };
}

export function permission(name, { ask = false } = {}) {
  if (ask && phone.permissions[name] === "undetermined") phone.permissions[name] = "granted";
  const state = phone.permissions[name];
  if (name === "location" && (state === "granted" || state === "approximate")) {
    const [exact, rough] = process.env.EXPO_OS === "ios" ? ["full", "reduced"] : ["fine", "coarse"];
    const accuracy = state === "granted" ? exact : rough;
    return { status: "granted", granted: true, [process.env.EXPO_OS]: { accuracy } };
  }
  // So Android answers for notifications before it has asked, and once "Only this time" has run out.
  const saysDenied = name !== "camera" && process.env.EXPO_OS === "android";
  const status = saysDenied && state === "undetermined" ? "denied" : state;
  return { status, granted: state === "granted", canAskAgain: state !== "denied" };
}

export function phoneFetch(url, options) {
  phone.requests.push(`${options?.method ?? "GET"} ${url}`);
  if (
    phone.isOffline ||
    phone.unreachable?.test(url) ||
    (phone.isStreamCut && url.endsWith("/events"))
  ) {
    return Promise.reject(new TypeError("Network request failed"));
  }
  return globalThis.nodeGlobals.fetch(url, options);
}
