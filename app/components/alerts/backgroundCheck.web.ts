// A page that is closed does not run.
export async function startBackgroundCheck(): Promise<void> {}
export async function stopBackgroundCheck(): Promise<void> {}
