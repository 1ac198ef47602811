import { plugFit } from "@svr/domain/chargers";
import type { Charger } from "@svr/domain/places";
import type { Tags } from "./elements";
import type { Located } from "./locate";

const NOT_PUBLIC = /^(no|private|customers|permit|employees|residents|delivery)$/;
/** These offer only fast DC, even where the map lists no plugs. */
const FAST_NETWORKS = /supercharger|\btesla\b|\bionity\b|\bfastned\b|electrify america/i;

export const isPrivateCharger = ({ amenity, access = "" }: Tags): boolean =>
  amenity === "charging_station" && NOT_PUBLIC.test(access);

function isForTwoWheelers(tags: Tags): boolean {
  const stated = tags.scooter ?? tags.moped ?? tags.motorcycle ?? tags.motor_vehicle;
  if (stated) return !NOT_PUBLIC.test(stated);
  const isFor = (vehicle: string): boolean => /^(yes|designated)$/.test(tags[vehicle] ?? "");
  return ["motorcar", "bicycle"].some(isFor) || !["hgv", "truck", "bus", "boat"].some(isFor);
}

/** A public charger that a scooter may be able to use. */
export function toCharger({ id, tags, point }: Located): Charger | null {
  if (tags.amenity !== "charging_station") return null;
  if (isPrivateCharger(tags) || !isForTwoWheelers(tags)) return null;
  const operator = tags.operator ?? tags.network ?? tags.brand ?? null;
  // Some plugs are known only from a tag such as `socket:chademo:output`.
  const mentioned = Object.keys(tags).flatMap((key) => /^socket:([^:]+)/.exec(key)?.[1] ?? []);
  const sockets = [...new Set(mentioned)].filter(
    (socket) => !/^(no|0)$/.test(tags[`socket:${socket}`] ?? ""),
  );
  const fit = plugFit({ sockets });
  const isFastNetwork = FAST_NETWORKS.test([tags.name, tags.brand, operator].join());
  if (fit === "none" || (fit === "unknown" && isFastNetwork)) return null;
  return { id, ...point, name: tags.name ?? operator ?? "", operator, sockets };
}
