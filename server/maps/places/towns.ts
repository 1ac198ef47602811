import { distanceM, type Point } from "@svr/domain/geo";
import type { Located } from "../extract/locate";

/** How far from its middle a settlement lends its name to what lies around it. */
const REACH_M: Partial<Record<string, number>> = { city: 10_000, town: 5000, village: 3000 };
const SQUARES_PER_DEGREE = 5;

const squareOf = ({ lat, lng }: Point, rows = 0, columns = 0): number =>
  (Math.floor(lat * SQUARES_PER_DEGREE) + rows) * 10_000 +
  (Math.floor(lng * SQUARES_PER_DEGREE) + columns);

/** Tells two streets of one name apart by the town that each lies in. */
export class Towns {
  #squares = new Map<number, { name: string; point: Point; reachM: number }[]>();
  #names = new Map<string, string[]>();

  add({ tags, point }: Located): void {
    const { name, place = "" } = tags;
    const reachM = REACH_M[place];
    if (!name || typeof reachM !== "number") return;
    this.#names.set(name, [name, tags["name:en"] ?? name, tags["name:de"] ?? name]);
    for (const rows of [-1, 0, 1]) {
      for (const columns of [-1, 0, 1]) {
        const square = squareOf(point, rows, columns);
        this.#squares.set(square, [...(this.#squares.get(square) ?? []), { name, point, reachM }]);
      }
    }
  }

  /** Its own name, and those in the languages of the app. */
  namesOf(town: string): string[] {
    return this.#names.get(town) ?? [town];
  }

  around(point: Point): string | null {
    let best = { name: null as string | null, share: 1 };
    for (const town of this.#squares.get(squareOf(point)) ?? []) {
      const share = distanceM(point, town.point) / town.reachM;
      if (share < best.share) best = { name: town.name, share };
    }
    return best.name;
  }
}
