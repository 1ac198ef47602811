import type { Database } from "better-sqlite3";
import type { Geometry } from "geojson";
import type { Element, Tags } from "../extract/elements";
import { Positions } from "../extract/positions";
import { depictArea, depictLabel, depictLine, isLoop, type Depiction } from "./legend";
import { boxAround, isClosed, joinLines, withHoles } from "./rings";
import type { Line, LngLat, Polygon } from "./rings";
import { seaAround } from "./sea";

/** An area is left out of the zooms at which it is narrower than this share of a tile. */
const SMALLEST_AREA = 1 / 128;
const ROAD_SAMPLES_PER_DEGREE = 200;

/** Turns an extract's elements, in their order, into the shapes that the map draws. */
export class Shapes {
  #nodes = new Positions();
  #ways;
  #coastlines: Line[] = [];
  /** A point on a street in every square that has one. */
  #streets = new Map<string, LngLat>();
  #draw;

  /** Relations come last and may refer to any way, so the ways wait in a table of `scratch`. */
  constructor(scratch: Database, draw: (depiction: Depiction, geometry: Geometry) => void) {
    scratch.exec("CREATE TEMP TABLE ways (id INTEGER PRIMARY KEY, refs)");
    this.#ways = {
      add: scratch.prepare("INSERT OR REPLACE INTO ways VALUES (?, ?)"),
      refs: scratch.prepare<[number], string>("SELECT refs FROM ways WHERE id = ?").pluck(),
    };
    this.#draw = draw;
  }

  add(element: Element): void {
    const { tags } = element;
    if (element.type === "node") {
      this.#nodes.add(element.id, element.lat, element.lon);
      if (tags) this.#addLabel(tags, [element.lon, element.lat]);
    } else if (element.type === "way") {
      this.#ways.add.run(element.id, element.refs.join());
      if (tags) this.#addWay(tags, this.#lineOf(element.refs));
    } else if (tags?.type === "multipolygon") {
      const ringsOf = (isInner: boolean): Line[] => {
        const lines = element.members
          .filter(({ type, role }) => type === "way" && (role === "inner") === isInner)
          .map(({ ref }) => this.#lineOf(this.#ways.refs.get(ref)?.split(",").map(Number) ?? []));
        return joinLines(lines.filter((line) => line.length > 1)).filter(isClosed);
      };
      this.#addArea(tags, withHoles(ringsOf(false), ringsOf(true)));
    }
  }

  sea(): Polygon[] {
    return seaAround(this.#coastlines, [...this.#streets.values()]);
  }

  /** A way that crosses the extract's edge can lack nodes. */
  #lineOf(refs: number[]): Line {
    return refs
      .map((ref) => this.#nodes.get(ref))
      .filter((point) => point !== undefined)
      .map(({ lat, lng }) => [lng, lat]);
  }

  #addWay(tags: Tags, line: Line): void {
    if (line.length < 2) return;
    if (tags.natural === "coastline") this.#coastlines.push(line);
    if (isClosed(line) && !isLoop(tags)) return this.#addArea(tags, [[line]]);
    const depiction = depictLine(tags);
    if (depiction) this.#draw(depiction, { type: "LineString", coordinates: line });
    if (depiction?.properties.kind === "street") {
      const square = line[0]!.map((degrees) => Math.round(degrees * ROAD_SAMPLES_PER_DEGREE));
      this.#streets.set(square.join(), line[0]!);
    }
  }

  #addArea(tags: Tags, polygons: Polygon[]): void {
    const widest = polygons.at(-1)?.[0];
    if (!widest) return;
    const { west, south, east, north } = boxAround(widest);
    this.#addLabel(tags, [(west + east) / 2, (south + north) / 2]);
    const depiction = depictArea(tags);
    if (!depiction) return;
    const seenFrom = Math.log2((360 * SMALLEST_AREA) / Math.max(east - west, north - south));
    const minZoom = Math.max(depiction.minZoom, Math.ceil(seenFrom));
    this.#draw({ ...depiction, minZoom }, { type: "MultiPolygon", coordinates: polygons });
  }

  #addLabel(tags: Tags, coordinates: LngLat): void {
    const depiction = depictLabel(tags);
    if (depiction) this.#draw(depiction, { type: "Point", coordinates });
  }
}
