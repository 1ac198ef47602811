const fresh = () => ({
  language: "en-GB",
  vault: new Map(),
  /** "granted", "approximate", "denied" or "undetermined". Asking grants what is undetermined. */
  permissions: { location: "undetermined", camera: "granted", notifications: "granted" },
  /** Null for a phone without one, else how its prompt ends: "passed", or an error of Expo's. */
  screenLock: null,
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
  /** Every request that the app has made, as "METHOD url". */
  requests: [],
});

/** The stand-in phone, which the mocks of native modules read. Each test starts with a new one. */
export const phone = fresh();

export const resetPhone = () => Object.assign(phone, fresh());

export function readingOf({ lat, lng, accuracy = 5, speed = 0, heading = -1 }) {
  return {
    timestamp: Date.now(),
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
  if (state === "approximate") {
    const accuracy = process.env.EXPO_OS === "ios" ? "reduced" : "coarse";
    return { status: "granted", granted: true, [process.env.EXPO_OS]: { accuracy } };
  }
  const isAndroid13 = name === "notifications" && process.env.EXPO_OS === "android";
  const status = isAndroid13 && state === "undetermined" ? "denied" : state;
  return { status, granted: state === "granted", canAskAgain: state !== "denied" };
}

export function phoneFetch(url, options) {
  phone.requests.push(`${options?.method ?? "GET"} ${url}`);
  if (phone.isOffline || (phone.isStreamCut && url.endsWith("/events"))) {
    return Promise.reject(new TypeError("Network request failed"));
  }
  return globalThis.nodeGlobals.fetch(url, options);
}
