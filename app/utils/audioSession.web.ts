// A browser manages its own audio.
export const prepareAudio = (): void => {};
export const releaseAudio = (): void => {};
