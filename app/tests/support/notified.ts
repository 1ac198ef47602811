import { waitFor } from "@testing-library/react-native";
import { scheduleNotificationAsync } from "expo-notifications";

/** Every notification that the app has handed to the system, oldest first. */
export const notified = () => scheduleNotificationAsync.mock.calls.map(([request]) => request);

export const expectNotified = (...titles) =>
  waitFor(() => expect(notified().map(({ content }) => content.title)).toEqual(titles));
