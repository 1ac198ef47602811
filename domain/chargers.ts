import type { Charger } from "./places";

/** A scooter's own charger has a household plug. Other AC sockets take it with an adapter. */
export type PlugFit = "household" | "adapter" | "unknown" | "none";

// OpenStreetMap's names for sockets.
const HOUSEHOLD =
  /^(schuko|domestic|household|type_?[a-o]|cee_?7.*|bs1363|sev1011.*|nema_5_\d+|as3112)$/;
const OF_NO_USE =
  /combo|ccs|chademo|chaoji|tesla|nacs|mcs|(^|_)dc($|_)|usb|wireless|pantograph|bosch|shimano|xlr|ropd/;

export function plugFit({ sockets }: Pick<Charger, "sockets">): PlugFit {
  if (sockets.some((socket) => HOUSEHOLD.test(socket))) return "household";
  const possible = sockets.filter((socket) => !OF_NO_USE.test(socket));
  if (possible.some((socket) => socket !== "unknown")) return "adapter";
  return sockets.length > 0 && possible.length === 0 ? "none" : "unknown";
}

const HANDICAP_M = { household: 0, adapter: 2000, unknown: 3000, none: Infinity };

/** How much further it is worth riding for a household socket than for this charger. */
export const plugHandicapM = (charger: Pick<Charger, "sockets">): number =>
  HANDICAP_M[plugFit(charger)];
