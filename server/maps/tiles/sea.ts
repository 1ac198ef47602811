// OpenStreetMap has no sea, only coastlines with the water on their right. An extract cuts them
// off at its edge, so their loose ends must be tied up before they enclose anything.
import { boxAround, insideOf, isClockwise, isClosed, joinLines, withHoles } from "./rings";
import type { Box, Line, LngLat, Polygon } from "./rings";

/** The sea reaches this far past the land, so that a view of the whole map shows no edge. */
const MARGIN_DEG = 1;
const ROADS_CHECKED = 100;
/** Some roads are bridges and piers. */
const MOST_ROADS_AT_SEA = 0.25;

/** Sides are numbered clockwise from the north. */
function nearestSide([lng, lat]: LngLat, box: Box): { side: number; away: number } {
  const gaps = [box.north - lat, box.east - lng, lat - box.south, lng - box.west];
  const away = Math.min(...gaps);
  return { side: gaps.indexOf(away), away };
}

/** Where a coast leaves the extract and comes back, a straight line stands in for what is missing. */
function bridgeGaps(coasts: Line[], box: Box): Line[] {
  const open = coasts.filter((coast) => !isClosed(coast));
  const [ends, starts] = [open.map((coast) => coast.at(-1)!), open.map((coast) => coast[0]!)];
  const loose = new Set([...ends, ...starts]);
  const bridges = ends
    .flatMap((from) =>
      starts.map((to) => ({ from, to, length: Math.hypot(to[0] - from[0], to[1] - from[1]) })),
    )
    .filter((gap) => gap.length < nearestSide(gap.from, box).away + nearestSide(gap.to, box).away)
    .sort((a, b) => a.length - b.length)
    .filter(({ from, to }) => loose.has(to) && loose.delete(from) && loose.delete(to));
  return joinLines([...coasts, ...bridges.map(({ from, to }) => [from, to])]);
}

/** The corner at which each side of the sea's edge begins. */
function cornersAround(box: Box): Line {
  const [west, east] = [
    Math.max(box.west - MARGIN_DEG, -180),
    Math.min(box.east + MARGIN_DEG, 180),
  ];
  const [south, north] = [box.south - MARGIN_DEG, box.north + MARGIN_DEG];
  return [
    [west, north],
    [east, north],
    [east, south],
    [west, south],
  ];
}

/** Leads each coast's end straight out to the edge, and clockwise along that to the next start. */
function closeAlongEdge(coasts: Line[], box: Box): Line[] {
  const corners = cornersAround(box);
  const toEdge = (point: LngLat) => {
    const { side } = nearestSide(point, box);
    const [from, to, axis] = [corners[side]!, corners[(side + 1) % 4]!, side % 2];
    const onEdge: LngLat = axis ? [from[0], point[1]] : [point[0], from[1]];
    return { point, onEdge, at: side + (point[axis]! - from[axis]!) / (to[axis]! - from[axis]!) };
  };
  const starts = coasts.map((coast) => toEdge(coast[0]!));
  const links = coasts.map((coast): Line => {
    const end = toEdge(coast.at(-1)!);
    const ahead = ({ at }: typeof end): number => (at - end.at + 4) % 4;
    const start = starts.sort((a, b) => ahead(a) - ahead(b)).shift()!;
    const passed = [...corners, ...corners].slice(
      Math.ceil(end.at),
      Math.ceil(end.at + ahead(start)),
    );
    return [end.point, end.onEdge, ...passed, start.onEdge, start.point];
  });
  return joinLines([...coasts, ...links]);
}

function floods(sea: Polygon[], roads: Line): boolean {
  const rings = sea.flat().map(insideOf);
  const checked = roads.filter((_, index) => index % Math.ceil(roads.length / ROADS_CHECKED) === 0);
  const wet = checked.filter((road) => rings.filter((holds) => holds(road)).length % 2 === 1);
  return wet.length > MOST_ROADS_AT_SEA * checked.length;
}

/** `roads` has a point on each. A broken coastline gives no sea, rather than a town under water. */
export function seaAround(coastlines: Line[], roads: Line): Polygon[] {
  if (coastlines.length === 0) return [];
  const box = boxAround(roads.concat(coastlines.flat()));
  const coasts = bridgeGaps(joinLines(coastlines), box);
  const [rings, open] = [coasts.filter(isClosed), coasts.filter((coast) => !isClosed(coast))];
  const [inlandSeas, islands] = [rings.filter(isClockwise), rings.filter((r) => !isClockwise(r))];
  const corners = cornersAround(box);
  const allAround = [[...corners, corners[0]!]];
  // Without the open coasts, which may be a neighbour's scraps, an island still gets its sea.
  const guesses = [...(open.length > 0 ? [closeAlongEdge(open, box)] : []), allAround, []];
  for (const outlines of guesses) {
    const sea = withHoles([...outlines, ...inlandSeas], islands);
    if (!floods(sea, roads)) return sea;
  }
  return [];
}
