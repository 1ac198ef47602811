/* eslint-disable @typescript-eslint/no-require-imports -- a mock's factory cannot import */
// Stand-ins for native code. Those that tests steer read phone.ts; the rest record their calls.
import "react-native-gesture-handler/jestSetup";
import * as mockPhone from "./phone";

jest.mock("expo/fetch", () => ({ fetch: mockPhone.phoneFetch }));
jest.mock("react-native/Libraries/AppState/AppState", () => ({
  __esModule: true,
  default: { addEventListener: (_, hear) => mockPhone.listenTo(mockPhone.appStateListeners, hear) },
}));
jest.mock("expo-linking", () => ({
  getLinkingURL: () => mockPhone.phone.link,
  clearInitialURL: () => (mockPhone.phone.link = null),
  addEventListener: (_, hear) => mockPhone.listenTo(mockPhone.linkListeners, hear),
  openURL: jest.fn(async () => true),
}));
jest.mock("expo-file-system", () => ({
  Paths: { cache: "file:///cache" },
  File: class {
    constructor(...parts) {
      this.uri = parts.join("/");
    }
    write(content, { encoding }) {
      mockPhone.phone.files.set(this.uri, { content, encoding });
    }
  },
}));
jest.mock("expo-crypto", () => ({ randomUUID: require("node:crypto").randomUUID }));
jest.mock("@react-native-async-storage/async-storage", () =>
  require("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("react-native-worklets", () => require("react-native-worklets/src/mock"));
jest.mock("react-native-reanimated", () => require("react-native-reanimated/mock"));
jest.mock("react-native-keyboard-controller", () =>
  require("react-native-keyboard-controller/jest"),
);
jest.mock(
  "react-native-safe-area-context",
  () => require("react-native-safe-area-context/jest/mock").default,
);
jest.mock("@gorhom/bottom-sheet", () => ({
  ...require("@gorhom/bottom-sheet/mock"),
  useBottomSheetInternal: () => null,
}));
jest.mock("@shopify/flash-list", () => ({ FlashList: require("react-native").FlatList }));
jest.mock("@react-native-community/datetimepicker", () => ({
  __esModule: true,
  default: "DateTimePicker",
  DateTimePickerAndroid: { open: jest.fn(), dismiss: jest.fn() },
}));
jest.mock("react-native-maps", () => ({
  __esModule: true,
  default: class extends require("react").Component {
    animateCamera = jest.fn();
    render() {
      return require("react").createElement("MapView", this.props);
    }
  },
  Circle: "MapCircle",
  Marker: "MapMarker",
  Polyline: "MapPolyline",
  PROVIDER_GOOGLE: "google",
}));
jest.mock("expo-secure-store", () => ({
  AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: "after first unlock",
  getItemAsync: async (key) => mockPhone.phone.vault.get(key) ?? null,
  setItemAsync: jest.fn(async (key, value) => void mockPhone.phone.vault.set(key, value)),
  deleteItemAsync: async (key) => void mockPhone.phone.vault.delete(key),
}));
jest.mock("expo-device", () => ({ modelName: "Test phone" }));
jest.mock("expo-local-authentication", () => ({
  SecurityLevel: { NONE: 0 },
  getEnrolledLevelAsync: async () => (mockPhone.phone.screenLock ? 1 : 0),
  authenticateAsync: jest.fn(async () => {
    const { screenLock } = mockPhone.phone;
    return screenLock === "passed" ? { success: true } : { success: false, error: screenLock };
  }),
}));
jest.mock("expo-localization", () => {
  const getLocales = () => {
    const languageTag = mockPhone.phone.language;
    const [languageCode, regionCode] = languageTag.split("-");
    return [{ languageTag, languageCode, regionCode }];
  };
  const getCalendars = () => [{ uses24hourClock: true, timeZone: "Europe/London" }];
  return { getLocales, useLocales: getLocales, getCalendars, useCalendars: getCalendars };
});
jest.mock("expo-location", () => ({
  Accuracy: {},
  ActivityType: {},
  startLocationUpdatesAsync: jest.fn(async (name) => void (mockPhone.phone.locationTask = name)),
  stopLocationUpdatesAsync: async () => void (mockPhone.phone.locationTask = null),
  hasServicesEnabledAsync: async () => mockPhone.phone.isLocationOn,
  enableNetworkProviderAsync: jest.fn(async () => void (mockPhone.phone.isLocationOn = true)),
  getForegroundPermissionsAsync: async () => mockPhone.permission("location"),
  requestForegroundPermissionsAsync: jest.fn(async () =>
    mockPhone.permission("location", { ask: true }),
  ),
  watchPositionAsync: jest.fn(async (_, watcher) => {
    const { position, positionWatchers } = mockPhone.phone;
    if (position) watcher(mockPhone.readingOf(position));
    return mockPhone.listenTo(positionWatchers, watcher);
  }),
}));
jest.mock("expo-task-manager", () => ({
  defineTask: (name, task) => mockPhone.tasks.set(name, task),
}));
jest.mock("expo-background-task", () => ({
  BackgroundTaskResult: { Success: 1, Failed: 2 },
  registerTaskAsync: jest.fn(async () => {}),
  unregisterTaskAsync: jest.fn(async () => {}),
}));
jest.mock("expo-audio", () => ({
  setAudioModeAsync: jest.fn(async () => {}),
  setIsAudioActiveAsync: jest.fn(async () => {}),
}));
jest.mock("expo-camera", () => ({
  CameraView: "CameraView",
  useCameraPermissions: require("expo").createPermissionHook({
    getMethod: async () => mockPhone.permission("camera"),
    requestMethod: async () => mockPhone.permission("camera", { ask: true }),
  }),
}));
jest.mock("expo-notifications", () => {
  const listening = () => jest.fn(() => ({ remove() {} }));
  const succeeding = () => jest.fn(async () => {});
  return {
    DEFAULT_ACTION_IDENTIFIER: "expo.modules.notifications.actions.DEFAULT",
    AndroidImportance: { NONE: 2, HIGH: 6, MAX: 7 },
    SchedulableTriggerInputTypes: { DATE: "date" },
    getPermissionsAsync: async () => mockPhone.permission("notifications"),
    requestPermissionsAsync: async () => mockPhone.permission("notifications", { ask: true }),
    getNotificationChannelAsync: async (id) => ({
      importance: mockPhone.phone.mutedChannels.includes(id) ? 2 : 7,
    }),
    scheduleNotificationAsync: jest.fn(async ({ identifier }) => identifier ?? "notification"),
    getAllScheduledNotificationsAsync: jest.fn(async () => []),
    getLastNotificationResponse: jest.fn(() => null),
    clearLastNotificationResponse: jest.fn(),
    setNotificationHandler: jest.fn(),
    addNotificationResponseReceivedListener: listening(),
    cancelScheduledNotificationAsync: succeeding(),
    cancelAllScheduledNotificationsAsync: succeeding(),
    dismissNotificationAsync: succeeding(),
    dismissAllNotificationsAsync: succeeding(),
    setNotificationChannelAsync: succeeding(),
    setNotificationCategoryAsync: succeeding(),
  };
});
jest.mock("expo-haptics", () => ({
  ...jest.requireActual("expo-haptics"),
  impactAsync: jest.fn(async () => {}),
  notificationAsync: jest.fn(async () => {}),
}));
jest.mock("expo-speech", () => ({ speak: jest.fn(), stop: jest.fn(async () => {}) }));
jest.mock("expo-keep-awake", () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));
jest.mock("expo-sharing", () => ({
  shareAsync: jest.fn(async () => {}),
}));
jest.mock("expo-font", () => ({ loadAsync: async () => {} }));
jest.mock("expo-splash-screen", () => ({ preventAutoHideAsync: async () => {}, hide() {} }));
jest.mock("expo-system-ui", () => ({ setBackgroundColorAsync: async () => {} }));
jest.mock("expo/dom/internal", () => ({ WebView: "DomComponent" }));
