import { SECOND } from "../../time";
import { KMH } from "../../units";
import { ALONG, gapM, placeOf } from "./hypothesis";
import { isMoving } from "./motion";
import type { Tracker } from "./tracker";

/** What a tracker concludes from its hypotheses. */
export interface Verdict {
  isOffRoute: boolean;
  /** Off the route, where the rider was last on it. */
  alongM: number;
  /** Differs from `alongM` only for a rider who is going back beside the route. */
  furthestM: number;
  /** The last time that the rider was not thought to be off the route. */
  undoubtedAt: number;
}

/** A needless "Rerouting" is about four times as bad as a wrong turn noticed one fix later. */
const SURE_OFF = 0.8;
/** When the next fix is only a moment away, waiting for it costs little, so the odds are longer. */
const SURE_OFF_WHEN_FREQUENT = 0.97;
const FREQUENT_S = 2.5;
const SURE_ON = 0.9;
/** A reflection can hold for a few seconds, so a quick run of fixes proves less than it seems to. */
const DOUBT_LASTS_MS = 3 * SECOND;
/** The pace of a forecourt, a drive or a car park. */
const CREEPING_KMH = 16;
/** How far from the road those reach. Coming back takes more, so that the verdict cannot flicker. */
const BESIDE_M = { staying: 30, returning: 24 };
/** A rider who has crept back further than this has turned round. */
const TURNED_ROUND_M = 40;

/** The place on the route that a standing or creeping rider is beside, if there is one. */
function placeBeside(tracker: Tracker): number | undefined {
  const { path, isOffRoute, furthestM } = tracker;
  if (isOffRoute ? isMoving(tracker) : tracker.speed.value > CREEPING_KMH * KMH) return undefined;
  const spot = placeOf(tracker.hypotheses[0]!, path);
  const asideM = (alongM: number): number => gapM(spot, path.placeAt(alongM));
  const [nearestM] = path
    .passesNear(spot)
    .filter((alongM) => Math.abs(alongM - furthestM) <= TURNED_ROUND_M)
    .filter((alongM) => asideM(alongM) <= BESIDE_M[isOffRoute ? "returning" : "staying"])
    .sort((a, b) => asideM(a) - asideM(b));
  return nearestM;
}

/** `seconds` have passed since the fix before. */
export function decide(tracker: Tracker, seconds: number): Verdict {
  const { at, hypotheses } = tracker;
  const besideM = hypotheses[0]!.isOnRoute ? undefined : placeBeside(tracker);
  if (besideM !== undefined) {
    const furthestM = Math.max(tracker.furthestM, besideM);
    return { isOffRoute: false, alongM: besideM, furthestM, undoubtedAt: at };
  }

  let [offRoute, total] = [0, 0];
  for (const { isOnRoute, weight } of hypotheses) {
    total += weight;
    if (!isOnRoute) offRoute += weight;
  }
  const chanceOff = offRoute / total;
  const undoubtedAt = chanceOff <= SURE_OFF ? at : tracker.undoubtedAt;
  const isSureOff =
    chanceOff > (seconds < FREQUENT_S ? SURE_OFF_WHEN_FREQUENT : SURE_OFF) &&
    at - undoubtedAt >= DOUBT_LASTS_MS &&
    tracker.seenAt === at;
  const isOffRoute = tracker.isOffRoute ? 1 - chanceOff <= SURE_ON : isSureOff;
  const likeliest = isOffRoute ? undefined : hypotheses.find(({ isOnRoute }) => isOnRoute);
  const alongM = likeliest?.state.mean(ALONG);
  return {
    isOffRoute,
    alongM: alongM ?? tracker.alongM,
    furthestM: alongM ?? tracker.furthestM,
    undoubtedAt,
  };
}
