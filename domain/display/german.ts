import type { LengthUnit, Wording } from "./wording";

// A street's name has a gender that the map does not give, so no article goes before it.
const onto = "auf";

/** In the dative, as they follow "in". */
const LENGTHS: Record<LengthUnit, [one: string, many: string]> = {
  m: ["einem Meter", "Metern"],
  km: ["einem Kilometer", "Kilometern"],
  ft: ["einem Fuß", "Fuß"],
  mi: ["einer Meile", "Meilen"],
};

export const GERMAN: Wording = {
  kinds: {
    depart: { short: "Losfahren", clause: "losfahren", onto },
    straight: { short: "Geradeaus", clause: "geradeaus weiter", onto },
    slight_left: { short: "Leicht links", clause: "leicht links abbiegen", onto },
    slight_right: { short: "Leicht rechts", clause: "leicht rechts abbiegen", onto },
    turn_left: { short: "Links abbiegen", clause: "links abbiegen", onto },
    turn_right: { short: "Rechts abbiegen", clause: "rechts abbiegen", onto },
    sharp_left: { short: "Scharf links", clause: "scharf links abbiegen", onto },
    sharp_right: { short: "Scharf rechts", clause: "scharf rechts abbiegen", onto },
    uturn: { short: "Wenden", clause: "wenden", onto },
    keep_left: { short: "Links halten", clause: "links halten", onto },
    keep_right: { short: "Rechts halten", clause: "rechts halten", onto },
    keep_straight: { short: "Geradeaus halten", clause: "geradeaus halten", onto },
    merge: { short: "Einfädeln", clause: "einfädeln", onto },
    merge_left: { short: "Links einfädeln", clause: "nach links einfädeln", onto },
    merge_right: { short: "Rechts einfädeln", clause: "nach rechts einfädeln", onto },
    ramp_left: { short: "Auffahrt links", clause: "die Auffahrt links nehmen", onto },
    ramp_right: { short: "Auffahrt rechts", clause: "die Auffahrt rechts nehmen", onto },
    ramp_straight: { short: "Auffahrt geradeaus", clause: "die Auffahrt geradeaus nehmen", onto },
    exit_left: { short: "Ausfahrt links", clause: "die Ausfahrt links nehmen", onto },
    exit_right: { short: "Ausfahrt rechts", clause: "die Ausfahrt rechts nehmen", onto },
    roundabout: { short: "Kreisverkehr", clause: "durch den Kreisverkehr", onto },
    roundabout_exit: { short: "Kreisel verlassen", clause: "den Kreisverkehr verlassen", onto },
    ferry: { short: "Fähre", clause: "die Fähre nehmen" },
    arrive: { short: "Ziel", clause: "ist das Ziel erreicht" },
    arrive_left: { short: "Ziel links", clause: "liegt das Ziel links" },
    arrive_right: { short: "Ziel rechts", clause: "liegt das Ziel rechts" },
  },
  states: {
    guiding: { short: "Der Route folgen", spoken: "Der Route folgen." },
    proceed_to_route: { short: "Weiter zur Route", spoken: "Weiter zur Route." },
    rerouting: { short: "Neue Route", spoken: "Die Route wird neu berechnet." },
    off_route: { short: "Neben der Route", spoken: "Die Route wurde verlassen." },
    weak_gps: { short: "GPS schwach", spoken: "Das GPS-Signal ist schwach." },
    no_route: { short: "Keine Route", spoken: "Es wurde keine Route gefunden." },
    arrived: { short: "Ziel erreicht", spoken: "Das Ziel ist erreicht." },
    ended: { short: "Navigation beendet", spoken: "Die Navigation ist beendet." },
    signal_lost: { short: "Kein Signal", spoken: "Kein Signal. Die Zielführung pausiert." },
  },
  stop: {
    short: "Zwischenstopp",
    clause: "ist der Zwischenstopp erreicht",
    reached: { short: "Zwischenstopp erreicht", spoken: "Der Zwischenstopp ist erreicht." },
  },
  rangeShort: { short: "Reichweite zu gering", spoken: "Der Akku reicht nicht für die Strecke." },
  estimate: "Geschätzt",
  onFoot: (way) => `Zu Fuß ${way}`,
  spokenWalk: (distance, direction) => `Es bleibt ein Fußweg von ${distance} ${direction}.`,
  spokenWayBack: (distance, direction) =>
    `Zurück geht es ${direction}, sie liegt in ${distance} Entfernung.`,
  ordinals: "erste zweite dritte vierte fünfte sechste siebte achte neunte zehnte".split(" "),
  roundaboutExit: (exit, ordinal) => ({
    short: `${exit}. Ausfahrt`,
    clause: `im Kreisverkehr ${ordinal ? `die ${ordinal} Ausfahrt` : `Ausfahrt ${exit}`} nehmen`,
  }),
  compass: "Norden Nordosten Osten Südosten Süden Südwesten Westen Nordwesten"
    .split(" ")
    .map((direction) => `nach ${direction}`),
  then: "dann",
  decimalMark: ",",
  ahead: (distance, clause) => `in ${distance} ${clause}`,
  now: (clause) => `jetzt ${clause}`,
  spokenLength: (amount, unit) =>
    amount === "1" ? LENGTHS[unit][0] : `${amount} ${LENGTHS[unit][1]}`,
};
