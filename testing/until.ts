import { setTimeout as pause } from "node:timers/promises";

/** Waits for `check` to give something truthy, and returns that. For set-up, under any runner. */
export async function until(check, timeoutMs = 60_000) {
  const deadline = performance.now() + timeoutMs;
  for (;;) {
    const result = await check();
    if (result) return result;
    if (performance.now() > deadline) throw new Error(`Still not true: ${check}`);
    await pause(2);
  }
}
