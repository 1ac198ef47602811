import { offsetFrom, type Point } from "@svr/domain/geo";
import type { Database } from "better-sqlite3";
import { z } from "zod";

// A line is stored with one text in an R*Tree, as pieces whose small boxes keep look-ups local.
const SEGMENTS_PER_PIECE = 16;

/** About a metre, so that a rounded position still falls in its box. */
const MARGIN_DEG = 1e-5;

const lineSchema = z.array(z.tuple([z.number(), z.number()]));

type LineTable = "streets" | "road_rules";

export interface Segment {
  text: string;
  from: Point;
  to: Point;
}

const boxAround = (points: Point[]): number[] =>
  (["lat", "lng"] as const).flatMap((axis) => {
    const values = points.map((point) => point[axis]);
    return [Math.min(...values) - MARGIN_DEG, Math.max(...values) + MARGIN_DEG];
  });

export function lineWriter(db: Database, table: LineTable): (text: string, line: Point[]) => void {
  const insert = db.prepare(`INSERT INTO ${table} VALUES (NULL, ?, ?, ?, ?, ?, ?)`);
  return (text, line) => {
    for (let start = 0; start < line.length - 1; start += SEGMENTS_PER_PIECE) {
      const piece = line.slice(start, start + SEGMENTS_PER_PIECE + 1);
      insert.run(boxAround(piece), text, JSON.stringify(piece.map(({ lat, lng }) => [lat, lng])));
    }
  };
}

/** Gives the segments of every piece that reaches into the box around some points. */
export function segmentReader(db: Database, table: LineTable): (around: Point[]) => Segment[] {
  const inBox = db
    .prepare<number[], [text: string, line: string]>(
      `SELECT ${table === "streets" ? "name" : "tags"}, line FROM ${table}
       WHERE north >= ? AND south <= ? AND east >= ? AND west <= ?`,
    )
    .raw();
  return (around) =>
    inBox.all(...boxAround(around)).flatMap(([text, json]) => {
      const line = lineSchema.parse(JSON.parse(json)).map(([lat, lng]) => ({ lat, lng }));
      return line.slice(1).map((to, index) => ({ text, from: line[index]!, to }));
    });
}

export function distanceToSegmentM(point: Point, segment: Pick<Segment, "from" | "to">): number {
  const [from, to] = [offsetFrom(point, segment.from), offsetFrom(point, segment.to)];
  const [east, north] = [to.east - from.east, to.north - from.north];
  const along = -(from.east * east + from.north * north) / (east ** 2 + north ** 2 || 1);
  const share = Math.min(1, Math.max(0, along));
  return Math.hypot(from.east + share * east, from.north + share * north);
}
