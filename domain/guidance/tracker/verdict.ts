import { ALONG, gapM, placeOf } from "./hypothesis";
import { isCreeping, isMoving } from "./motion";
import { alignment } from "./path";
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

const LIKELY_OFF = 0.8;
/** A needless "Rerouting" is far worse than a wrong turn that is noticed one fix later. */
const SURE_OFF = 0.9;
/** When the next fix is only a moment away, waiting for it costs little, so the odds are longer. */
const SURE_OFF_WHEN_FREQUENT = 0.99;
const FREQUENT_S = 2.5;
const SURE_ON = 0.9;
/** How far a forecourt or a drive reaches. Coming back takes more, so that the verdict cannot flicker. */
const BESIDE_M = { staying: 30, returning: 24 };
/** A rider who has crept back further than this has turned round. */
const TURNED_ROUND_M = 40;
/** The router would put two hypotheses that are this alike on one road. */
const SAME_ROAD = { withinM: 12, alignment: 0.8 };
/** With more weight than this on other roads, a new route would too often be wasted. */
const SETTLED_DOUBT = 0.2;

/** The place on the route that a standing or creeping rider is beside, if there is one. */
function placeBeside(tracker: Tracker): number | undefined {
  const { path, isOffRoute, furthestM } = tracker;
  if (isOffRoute ? isMoving(tracker) : !isCreeping(tracker)) return undefined;
  const spot = placeOf(tracker.hypotheses[0]!, path);
  const asideM = (alongM: number): number => gapM(spot, path.placeAt(alongM));
  const [nearestM] = path
    .passesNear(spot)
    .filter((alongM) => Math.abs(alongM - furthestM) <= TURNED_ROUND_M)
    .filter((alongM) => asideM(alongM) <= BESIDE_M[isOffRoute ? "returning" : "staying"])
    .sort((a, b) => asideM(a) - asideM(b));
  return nearestM;
}

/** Whether the hypotheses agree on a place and a heading well enough to pick a road by them. */
export function isSettled({ hypotheses, path }: Tracker): boolean {
  const likeliest = placeOf(hypotheses[0]!, path);
  const others = hypotheses.slice(1).filter((hypothesis) => {
    const place = placeOf(hypothesis, path);
    return (
      gapM(place, likeliest) > SAME_ROAD.withinM ||
      alignment(place, likeliest) < SAME_ROAD.alignment
    );
  });
  const doubt = others.reduce((sum, { weight }) => sum + weight, 0);
  return doubt <= SETTLED_DOUBT && !hypotheses[0]!.doubtsFix;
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
  const undoubtedAt = chanceOff <= LIKELY_OFF ? at : tracker.undoubtedAt;
  const isSureOff =
    chanceOff > (seconds < FREQUENT_S ? SURE_OFF_WHEN_FREQUENT : SURE_OFF) && tracker.seenAt === at;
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
