import type { Language } from "@svr/domain/accounts";
import { skipToken, useQuery } from "@tanstack/react-query";
import * as Speech from "expo-speech";
import { queryClient } from "api/cache";
import { prepareAudio, releaseAudio } from "./audioSession";

const MUTED_KEY = ["voice-muted"];

/** Speaks at once. What was still being said is out of date by now, and is cut off. */
export function say(sentence: string, language: Language): void {
  if (queryClient.getQueryData(MUTED_KEY)) return;
  void Speech.stop();
  prepareAudio();
  Speech.speak(sentence, { language, onDone: releaseAudio, onError: releaseAudio });
}

export const hush = (): void => void Speech.stop().then(releaseAudio);

export function setMuted(isMuted: boolean): void {
  queryClient.setQueryData(MUTED_KEY, isMuted);
  if (isMuted) hush();
}

export const useIsMuted = (): boolean =>
  useQuery<boolean>({ queryKey: MUTED_KEY, queryFn: skipToken }).data ?? false;
