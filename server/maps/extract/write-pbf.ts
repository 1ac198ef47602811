import { PbfWriter } from "pbf";
import type { Element } from "./elements";

// The field numbers are those of https://wiki.openstreetmap.org/wiki/PBF_Format.
const FIELD_IN_GROUP = { node: 1, way: 3, relation: 4 };
const MEMBER_TYPES = ["node", "way", "relation"];
const UNITS_PER_DEGREE = 1e7;

function message(write: (pbf: PbfWriter) => void): Uint8Array {
  const pbf = new PbfWriter();
  write(pbf);
  return pbf.finish();
}

function framed(type: string, block: Uint8Array): Buffer {
  const blob = message((pbf) => pbf.writeBytesField(1, block));
  const header = message((pbf) => {
    pbf.writeStringField(1, type);
    pbf.writeVarintField(3, blob.length);
  });
  return Buffer.concat([Buffer.of(0, 0, 0, header.length), header, blob]);
}

const deltas = (ids: number[]): number[] => ids.map((id, index) => id - (ids[index - 1] ?? 0));

function writeElement(element: Element, pbf: PbfWriter, numberOf: (text?: string) => number): void {
  if (element.tags) {
    pbf.writePackedVarint(2, Object.keys(element.tags).map(numberOf));
    pbf.writePackedVarint(3, Object.values(element.tags).map(numberOf));
  }
  if (element.type === "node") {
    pbf.writeSVarintField(1, element.id);
    pbf.writeSVarintField(8, Math.round(element.lat * UNITS_PER_DEGREE));
    pbf.writeSVarintField(9, Math.round(element.lon * UNITS_PER_DEGREE));
    return;
  }
  pbf.writeVarintField(1, element.id);
  if (element.type === "way") return pbf.writePackedSVarint(8, deltas(element.refs));
  const roles = element.members.map(({ role }) => numberOf(role));
  const types = element.members.map(({ type }) => MEMBER_TYPES.indexOf(type));
  pbf.writePackedVarint(8, roles);
  pbf.writePackedSVarint(9, deltas(element.members.map(({ ref }) => ref)));
  pbf.writePackedVarint(10, types);
}

export const pbfHeader = (): Buffer =>
  framed(
    "OSMHeader",
    message((pbf) => pbf.writeStringField(4, "OsmSchema-V0.6")),
  );

/** One uncompressed block of an .osm.pbf file. */
export function toPbfBlock(elements: Element[]): Buffer {
  const strings = new Map([["", 0]]);
  const numberOf = (text = ""): number =>
    strings.get(text) ?? strings.set(text, strings.size).size - 1;
  const block = message((pbf) => {
    const write = (element: Element): void => writeElement(element, pbf, numberOf);
    for (const [type, field] of Object.entries(FIELD_IN_GROUP)) {
      const group = elements.filter((element) => element.type === type);
      pbf.writeMessage(2, () => group.forEach((one) => pbf.writeMessage(field, write, one)), null);
    }
    pbf.writeMessage(1, () => strings.forEach((_, text) => pbf.writeStringField(1, text)), null);
  });
  return framed("OSMData", block);
}
