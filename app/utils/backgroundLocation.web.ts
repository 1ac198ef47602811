/** A browser gives a hidden page no positions. */
export const watchInBackground = (): (() => void) => () => {};
