export type LngLat = [lng: number, lat: number];
export type Line = LngLat[];
/** An outline, and then its holes. */
export type Polygon = Line[];

export interface Box {
  west: number;
  south: number;
  east: number;
  north: number;
}

export const isClosed = (line: Line): boolean =>
  line.length > 3 && line[0]!.every((degrees, axis) => degrees === line.at(-1)![axis]);

export function boxAround(points: Line): Box {
  const box = { west: Infinity, south: Infinity, east: -Infinity, north: -Infinity };
  for (const [lng, lat] of points) {
    [box.west, box.east] = [Math.min(box.west, lng), Math.max(box.east, lng)];
    [box.south, box.north] = [Math.min(box.south, lat), Math.max(box.north, lat)];
  }
  return box;
}

export function isClockwise(ring: Line): boolean {
  const strips = ring.slice(1).map(([x, y], at) => (x - ring[at]![0]) * (y + ring[at]![1]));
  return strips.reduce((sum, strip) => sum + strip) > 0;
}

/** Gives a test of whether a point lies inside the ring. */
export function insideOf(ring: Line): (point: LngLat) => boolean {
  const { west, south, east, north } = boxAround(ring);
  return ([x, y]) => {
    if (x < west || x > east || y < south || y > north) return false;
    let isInside = false;
    for (let index = 1; index < ring.length; index++) {
      const [a, b] = [ring[index - 1]!, ring[index]!];
      if (a[1] > y === b[1] > y) continue;
      if (x < a[0] + ((y - a[1]) * (b[0] - a[0])) / (b[1] - a[1])) isInside = !isInside;
    }
    return isInside;
  };
}

/** Joins lines that share an end. A joined line runs the way that the first of its parts did. */
export function joinLines(lines: Line[]): Line[] {
  const byEnd = new Map<string, Line[]>();
  for (const line of lines) {
    for (const end of [String(line[0]), String(line.at(-1))]) {
      byEnd.set(end, [...(byEnd.get(end) ?? []), line]);
    }
  }
  const unused = new Set(lines);
  function extend(joined: Line): Line {
    while (!isClosed(joined)) {
      const end = String(joined.at(-1));
      const next = byEnd.get(end)!.find((line) => unused.has(line));
      if (!next) break;
      unused.delete(next);
      const onwards = String(next[0]) === end ? next : next.toReversed();
      for (const point of onwards.slice(1)) joined.push(point);
    }
    return joined;
  }
  return lines.flatMap((line) =>
    unused.delete(line) ? [extend(extend([...line]).reverse()).reverse()] : [],
  );
}

/** Gives each hole to the smallest outline around it. */
export function withHoles(outlines: Line[], holes: Line[]): Polygon[] {
  const polygons = outlines
    .map((outline) => ({ rings: [outline], holds: insideOf(outline), box: boxAround(outline) }))
    .sort((a, b) => a.box.east - a.box.west - (b.box.east - b.box.west));
  for (const hole of holes) polygons.find(({ holds }) => holds(hole[0]!))?.rings.push(hole);
  return polygons.map(({ rings }) => rings);
}
