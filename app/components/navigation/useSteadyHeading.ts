import type { Trip } from "@svr/domain/trips";
import { useState } from "react";

/** A rider who stands still has no heading, and nothing must swing north at every red light. */
export function useSteadyHeading({ position }: Trip): number {
  const [lastDeg, setLastDeg] = useState(0);
  const headingDeg = position?.headingDeg ?? lastDeg;
  if (headingDeg !== lastDeg) setLastDeg(headingDeg);
  return headingDeg;
}
