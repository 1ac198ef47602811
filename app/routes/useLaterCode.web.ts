import { SECOND } from "@svr/domain/time";
import { useEffect } from "react";
import { queryClient } from "api/cache";
import { laterCode } from "utils/laterCode";

const HEAD_START_MS = 2 * SECOND;
const LOOK_EVERY_MS = 100;
const RETRY_MS = 2 * SECOND;

function load(): void {
  import("./laterParts").then(
    ({ LATER_PARTS }) => laterCode.set({ parts: LATER_PARTS }),
    () => {
      laterCode.set({ hasFailed: true });
      setTimeout(load, RETRY_MS);
    },
  );
}

/**
 * Fetches the rest of the app unasked, so that every screen opens after the link is lost. The first
 * screen's own calls have the link to themselves until they are answered.
 */
export function useLaterCode(isShowing: boolean): void {
  useEffect(() => {
    if (!isShowing) return;
    const latest = performance.now() + HEAD_START_MS;
    const timer = setInterval(() => {
      if (queryClient.isFetching() > 0 && performance.now() < latest) return;
      clearInterval(timer);
      load();
    }, LOOK_EVERY_MS);
    return () => clearInterval(timer);
  }, [isShowing]);
}
