import { setAudioModeAsync, setIsAudioActiveAsync } from "expo-audio";
import { Platform } from "react-native";

// Android's speech engine is a service of its own, and needs none of this.
const isNeeded = Platform.OS === "ios";

/** Lets the voice be heard on a locked or silenced iPhone, with the rider's music lowered. */
export function prepareAudio(): void {
  if (!isNeeded) return;
  setAudioModeAsync({
    playsInSilentMode: true,
    shouldPlayInBackground: true,
    interruptionMode: "duckOthers",
  }).catch(() => {});
}

/** Brings the music back up. iOS refuses that while the next sentence is already being spoken. */
export function releaseAudio(): void {
  if (isNeeded) setIsAudioActiveAsync(false).catch(() => {});
}
