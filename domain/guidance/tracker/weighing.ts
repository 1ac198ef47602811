import { branch, gapM, GPS_ERROR, placeOf, type Hypothesis, type Sighting } from "./hypothesis";
import { putOffRoute, seeOffRoute } from "./off-route";
import { seeOnRoute } from "./on-route";
import { alignment, type Path, type Place } from "./path";

/** The share of fixes that a reflection throws far off, and about how far. */
const WILD_CHANCE = 0.03;
const WILD_SPREAD_M = 70;
/** A reflection lasts a moment, so a fix soon after a wild one is often wild too. */
const WILD_LASTS_S = 1.5;
/** Most of those are thrown off by the same reflection, and so by the same amount. */
const HELD_SHARE = 0.8;
/** A fix this far from every hypothesis may instead mean that they are all wrong. */
const ALL_WRONG_M = { once: 150, again: 60 };
const ALL_WRONG_CHANCE = 0.01;
/** These bound the work for a fix. */
const MAX_KEPT = { onRoute: 3, offRoute: 5 };
const MIN_WEIGHT = 1e-7;
/** Hypotheses of one sort that are closer than this tell the same story. */
const SAME_PLACE_M = 4;
const SAME_WAY = 0.8;

/** What a receiver's error has done since its last fix. */
interface Drift {
  variance: number;
  kept: number;
  seconds: number;
}

/** Student's t with four degrees of freedom, in two dimensions: no distance is ruled out. */
const wildDensity = (missM: number): number =>
  (1 + (missM / WILD_SPREAD_M) ** 2 / 4) ** -3 / (2 * Math.PI * WILD_SPREAD_M ** 2);

const normalDensity = (missM: number, variance: number): number =>
  Math.exp((-0.5 * missM ** 2) / variance) / (2 * Math.PI * variance);

/** Splits each hypothesis into one that believes the fix and one that takes it for wild. */
export function weighAll(
  hypotheses: Hypothesis[],
  sighting: Sighting,
  { variance, kept, seconds }: Drift,
  mayBeAllWrong: boolean,
  path: Path,
): Hypothesis[] {
  const error = GPS_ERROR[sighting.source];
  const stillWild = Math.max(WILD_CHANCE, Math.exp(-seconds / WILD_LASTS_S));
  const changeVariance = 2 * (sighting.noise + variance * (1 - kept));
  const weighed: Hypothesis[] = [];
  const allWrongM = ALL_WRONG_M[hypotheses[0]!.doubtsFix ? "again" : "once"];
  let nearestM = Infinity;
  for (const hypothesis of hypotheses) {
    for (const slot of [error, error + 1]) {
      hypothesis.state.mix(slot, kept);
      hypothesis.state.add(slot, 0, variance * (1 - kept ** 2));
    }
    const place = placeOf(hypothesis, path);
    const miss = { east: sighting.east - place.east, north: sighting.north - place.north };
    const missM = gapM(place, sighting);
    const wildChance = hypothesis.doubtsFix ? stillWild : WILD_CHANCE;
    const believer = branch(hypothesis, 1 - wildChance);
    believer.weight *= (believer.isOnRoute ? seeOnRoute : seeOffRoute)(believer, sighting, path);
    believer.doubtsFix = false;
    const heldChance = (wildChance - WILD_CHANCE) * HELD_SHARE;
    hypothesis.weight *=
      heldChance * normalDensity(gapM(miss, hypothesis.miss), changeVariance) +
      (wildChance - heldChance) * wildDensity(missM);
    hypothesis.miss = miss;
    hypothesis.doubtsFix = true;
    weighed.push(believer, hypothesis);
    nearestM = Math.min(nearestM, missM);
  }
  if (mayBeAllWrong && nearestM > allWrongM) {
    weighed.push(putOffRoute(branch(hypotheses[0]!, ALL_WRONG_CHANCE), sighting, variance));
  }
  return weighed;
}

/** Keeps the likeliest few, likeliest first, with weights that add up to about 1. */
export function prune(hypotheses: Hypothesis[], path: Path): Hypothesis[] {
  const total = hypotheses.reduce((sum, { weight }) => sum + weight, 0);
  const room = { ...MAX_KEPT };
  const kept: { hypothesis: Hypothesis; place: Place }[] = [];
  const likely = hypotheses.filter(({ weight }) => weight > total * MIN_WEIGHT);
  for (const hypothesis of likely.sort(likeliestFirst)) {
    hypothesis.weight /= total;
    const place = placeOf(hypothesis, path);
    const twin = kept.find(
      (other) =>
        other.hypothesis.isOnRoute === hypothesis.isOnRoute &&
        gapM(other.place, place) < SAME_PLACE_M &&
        alignment(other.place, place) > SAME_WAY,
    );
    if (twin) twin.hypothesis.weight += hypothesis.weight;
    else if (room[hypothesis.isOnRoute ? "onRoute" : "offRoute"]-- > 0) {
      kept.push({ hypothesis, place });
    }
  }
  return kept.map(({ hypothesis }) => hypothesis).sort(likeliestFirst);
}

const likeliestFirst = (a: Hypothesis, b: Hypothesis): number => b.weight - a.weight;
