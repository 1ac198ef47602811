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
/** A charger that could at best save this share of the way is not worth its two routes. */
const NEGLIGIBLE_SHARE = 0.02;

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

async function offerOf(
  maps: Maps,
  charger: Charger,
  { index, from, leg, beforeM, rangeKm }: Stretch,
): Promise<ChargerOffer | null> {
  const thereM = await roadM(maps, from, charger);
  if (!isWithinReach(beforeM + thereM, rangeKm)) return null;
  const detourM = thereM + (await roadM(maps, charger, leg.to)) - totalOf([leg], "distanceM");
  if (detourM === Infinity) return null;
  const metres = Math.round(beforeM + thereM);
  return { charger, index, metres, detourM: Math.max(0, Math.round(detourM)) };
}

const costOf = (offer: ChargerOffer | null): number =>
  offer ? offer.detourM + plugHandicapM(offer.charger) : Infinity;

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
  const slackM = NEGLIGIBLE_SHARE * totalOf(legs, "distanceM");
  let best: ChargerOffer | null = null;
  for (const [index, leg] of legs.entries()) {
    const from = legs[index - 1]?.to ?? lastMove.point;
    const beforeM = totalOf(legs.slice(0, index), "distanceM");
    const stretch = { index, from, leg, beforeM, rangeKm, tries };
    for (const charger of shortlist(maps.chargers(), stretch)) {
      if (costOf(best) - plugHandicapM(charger) <= slackM) continue;
      const offer = await offerOf(maps, charger, stretch);
      if (costOf(offer) < costOf(best)) best = offer;
    }
  }
  return best;
}
