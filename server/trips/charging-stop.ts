import { plugHandicapM } from "@svr/domain/chargers";
import { distanceM, type Point } from "@svr/domain/geo";
import type { Charger } from "@svr/domain/places";
import { isWithinReach, nearestFirst } from "@svr/domain/reach";
import { legsOnOneCharge, totalOf, type Leg } from "@svr/domain/trip/plan";
import type { TripState } from "@svr/domain/trip/state";
import type { ChargerOffer } from "@svr/domain/trips";
import type { Maps } from "../maps/maps";
import { ProblemError } from "../problem";
import { findRoute, isNoWay } from "./routing";

/** Over all legs: of those that lie best on the way, and again of the nearest. Each costs two routes. */
const CHARGERS_TRIED = 8;

/** A leg that a charger might be put into. */
interface Stretch {
  index: number;
  from: Point;
  leg: Leg;
  /** From the trip's start to `from`. */
  beforeM: number;
  rangeKm: number;
  tries: number;
}

async function roadM(maps: Maps, from: Point, to: Point): Promise<number> {
  const found = await findRoute(maps, { from, mode: "ride" }, to);
  if (!("code" in found)) return found.distanceM;
  if (isNoWay(found)) return Infinity;
  throw new ProblemError(found.code, { detail: found.detail });
}

/** A straight line is never longer than the road, so it rules out what is beyond reach. */
function shortlist(
  chargers: Charger[],
  { from, leg, beforeM, rangeKm, tries }: Stretch,
): Set<Charger> {
  const near = chargers.filter((charger) =>
    isWithinReach(beforeM + distanceM(from, charger), rangeKm),
  );
  const onTheWay = near
    .map((charger) => ({
      charger,
      cost: distanceM(from, charger) + distanceM(charger, leg.to) + plugHandicapM(charger),
    }))
    .sort((a, b) => a.cost - b.cost)
    .map(({ charger }) => charger);
  return new Set([onTheWay, nearestFirst(near, from)].flatMap((list) => list.slice(0, tries)));
}

async function offersOn(maps: Maps, stretch: Stretch): Promise<ChargerOffer[]> {
  const { index, from, leg, beforeM, rangeKm } = stretch;
  const offers: ChargerOffer[] = [];
  for (const charger of shortlist(maps.chargers(), stretch)) {
    const thereM = await roadM(maps, from, charger);
    if (!isWithinReach(beforeM + thereM, rangeKm)) continue;
    const detourM = thereM + (await roadM(maps, charger, leg.to)) - totalOf([leg], "distanceM");
    if (detourM === Infinity) continue;
    offers.push({
      charger,
      index,
      metres: Math.round(beforeM + thereM),
      detourM: Math.max(0, Math.round(detourM)),
    });
  }
  return offers;
}

const costOf = ({ detourM, charger }: ChargerOffer): number => detourM + plugHandicapM(charger);

/** The charger within reach by road that adds least to a planned trip. */
export async function findChargingStop(
  maps: Maps,
  { journey, isHidden, lastMove }: TripState,
): Promise<ChargerOffer | null> {
  const { rangeKm } = journey;
  // Which charger is within reach would tell a guest where the vehicle is.
  if (rangeKm === null || isHidden) return null;
  const legs = legsOnOneCharge(journey.legs);
  const tries = Math.ceil(CHARGERS_TRIED / legs.length);
  const offers: ChargerOffer[] = [];
  for (const [index, leg] of legs.entries()) {
    const from = legs[index - 1]?.to ?? lastMove.point;
    const beforeM = totalOf(legs.slice(0, index), "distanceM");
    offers.push(...(await offersOn(maps, { index, from, leg, beforeM, rangeKm, tries })));
  }
  return offers.sort((a, b) => costOf(a) - costOf(b))[0] ?? null;
}
