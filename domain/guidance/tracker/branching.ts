import { atMetres, countUpTo, type Junction } from "../route";
import { ALONG, branch, gapM, placeOf, POSITION, type Hypothesis } from "./hypothesis";
import type { Move } from "./motion";
import { moveOffRoute, takeSideRoad, turnAnywhere } from "./off-route";
import { moveOnRoute, putOnRoute } from "./on-route";
import { alignment, hasHeading, type Path } from "./path";

/** The chance of taking a given wrong road: riders miss a turn more often than they invent one. */
const WRONG_ROAD_CHANCE = { atManoeuvre: 0.015, elsewhere: 0.005 };
/** The chance, each metre, of a turn that no junction explains. Off the route it takes slowing down. */
const ANY_TURN_CHANCE_PER_M = { onRoute: 3e-6, offRoute: 0.02 };
/** The chance, each metre, that the speeds hid a stop or a spurt. */
const MISJUDGED_CHANCE_PER_M = 2e-4;
/** The move is then out by about this share of itself. */
const MISJUDGED_SPREAD = 0.4;
/** After a long silence, only the last junctions are tried; `turnAnywhere` covers the others. */
const MAX_JUNCTIONS = 8;
/** The chance that a rider who is on the route's line, and going its way, is following it. */
const REJOIN_CHANCE = { whereExpected: 0.5, elsewhere: 0.05 };
const EXPECTED_WITHIN_M = 80;
/** Going the route's way means within about 45° of it. */
const SAME_WAY = 0.7;
/** A rider this far from the line that the map draws may still be on that road. */
const ROAD_SPREAD_M = 5;

/** Near enough to the normal distribution's share below `spreads`. */
const shareBelow = (spreads: number): number => 1 / (1 + Math.exp(-1.7 * spreads));

function wrongTurns(
  moved: Hypothesis,
  fromM: number,
  junctions: readonly Junction[],
  path: Path,
): Hypothesis[] {
  const toM = moved.state.mean(ALONG);
  const spreadM = Math.sqrt(moved.state.covariance(ALONG));
  const end = countUpTo(junctions, toM + spreadM, atMetres);
  const start = Math.max(end - MAX_JUNCTIONS, countUpTo(junctions, fromM - 2 * spreadM, atMetres));
  const turns: Hypothesis[] = [];
  for (const { atM, bearings, hasManoeuvre } of junctions.slice(start, end)) {
    const justPassed = shareBelow((toM - atM) / spreadM) - shareBelow((fromM - atM) / spreadM);
    const chance = justPassed * WRONG_ROAD_CHANCE[hasManoeuvre ? "atManoeuvre" : "elsewhere"];
    for (const bearing of bearings) {
      turns.push(takeSideRoad(branch(moved, chance), path, atM, bearing));
    }
  }
  return turns;
}

/** Moves every hypothesis on, and adds what else the likeliest of each sort may have done. */
export function moveAll(
  hypotheses: Hypothesis[],
  move: Move,
  junctions: readonly Junction[],
  path: Path,
): Hypothesis[] {
  const onRoute = hypotheses.find(({ isOnRoute }) => isOnRoute);
  const offRoute = hypotheses.find(({ isOnRoute }) => !isOnRoute);
  const fromM = onRoute?.state.mean(ALONG) ?? 0;
  const chanceOver = (perMetre: number): number => Math.min(0.5, perMetre * move.metres);
  const all = [...hypotheses];
  if (onRoute && move.metres > 0) {
    const misjudged = branch(onRoute, chanceOver(MISJUDGED_CHANCE_PER_M));
    misjudged.state.add(ALONG, 0, (MISJUDGED_SPREAD * move.metres) ** 2);
    const turned = branch(onRoute, chanceOver(ANY_TURN_CHANCE_PER_M.onRoute));
    all.push(misjudged, turnAnywhere(turned, path));
  }
  if (offRoute && move.metres > 0) {
    const chance = chanceOver(ANY_TURN_CHANCE_PER_M.offRoute * move.cornerEase);
    all.push(turnAnywhere(branch(offRoute, chance), path));
  }
  for (const hypothesis of all)
    (hypothesis.isOnRoute ? moveOnRoute : moveOffRoute)(hypothesis, move);
  if (onRoute && move.metres > 0) all.push(...wrongTurns(onRoute, fromM, junctions, path));
  return all;
}

/** The likeliest way for a rider who is off the route to be back on it, if it runs nearby. */
export function rejoin(
  stray: Hypothesis,
  expectedM: number,
  isCreeping: boolean,
  path: Path,
): Hypothesis | undefined {
  const spot = placeOf(stray, path);
  const variance = stray.state.covariance(POSITION) + ROAD_SPREAD_M ** 2;
  // A rider who creeps out of a drive meets the road at a right angle.
  const mayTurnIn = isCreeping || !hasHeading(spot);
  let best = { chance: 0, alongM: 0 };
  for (const alongM of path.passesNear(spot)) {
    const place = path.placeAt(alongM);
    const isExpected = Math.abs(alongM - expectedM) < EXPECTED_WITHIN_M;
    const isSameWay = hasHeading(spot) && alignment(place, spot) >= SAME_WAY;
    if (!isSameWay && !(mayTurnIn && isExpected)) continue;
    const chance =
      REJOIN_CHANCE[isExpected ? "whereExpected" : "elsewhere"] *
      Math.exp((-0.5 * gapM(spot, place) ** 2) / variance);
    if (chance > best.chance) best = { chance, alongM };
  }
  if (best.chance === 0) return undefined;
  return putOnRoute(branch(stray, best.chance), best.alongM, variance);
}
