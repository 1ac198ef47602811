import type { Language } from "../accounts";
import type { Alert, AlertType, TheftCause } from "../alerts";
import { HOUR, MINUTE } from "../time";

export interface Wording {
  /** For the list's filter. */
  name: string;
  title: string;
  detail?: string;
}

interface AlertTraits {
  severity: Alert["severity"];
  /** With nobody else to tell, the owner is told. */
  readers: ("owner" | "rider" | "guests")[];
  isMailed: boolean;
  /** Help is needed where an accident happened. Anything else is dealt with at the vehicle. */
  leadsTo: "place" | "vehicle";
  /** A sign that comes this soon after the last one belongs to the same alert. */
  repeatsWithinMs?: number;
  wording: Record<Language, Wording>;
}

const ACCIDENT: Omit<AlertTraits, "wording"> = {
  severity: "critical",
  readers: ["owner", "guests"],
  isMailed: true,
  leadsTo: "place",
  repeatsWithinMs: MINUTE,
};

/** How each type is treated. What raises it is in `rules/`. */
export const ALERT_TYPES: Record<AlertType, AlertTraits> = {
  collision: {
    ...ACCIDENT,
    wording: {
      en: { name: "Collision", title: "Collision detected" },
      de: { name: "Kollision", title: "Kollision erkannt" },
    },
  },
  fall: {
    ...ACCIDENT,
    wording: {
      en: { name: "Fall", title: "Fall detected" },
      de: { name: "Sturz", title: "Sturz erkannt" },
    },
  },
  low_battery: {
    severity: "info",
    readers: ["owner", "rider"],
    isMailed: false,
    leadsTo: "vehicle",
    wording: {
      en: { name: "Battery", title: "Low battery" },
      de: { name: "Akku", title: "Akku schwach" },
    },
  },
  theft_motion: {
    severity: "critical",
    readers: ["owner"],
    isMailed: true,
    leadsTo: "vehicle",
    // Not for ever: last week's alert may be open only because it was forgotten.
    repeatsWithinMs: HOUR,
    wording: {
      en: { name: "Theft", title: "Possible theft" },
      de: { name: "Diebstahl", title: "Möglicher Diebstahl" },
    },
  },
  vehicle_silent: {
    severity: "info",
    readers: ["owner"],
    isMailed: true,
    leadsTo: "vehicle",
    wording: {
      en: {
        name: "No contact",
        title: "No contact",
        detail: "It has stopped reporting while anti-theft is on.",
      },
      de: {
        name: "Kein Kontakt",
        title: "Kein Kontakt",
        detail: "Das Fahrzeug meldet sich nicht mehr, und der Diebstahlschutz ist an.",
      },
    },
  },
  left_open: {
    severity: "info",
    readers: ["rider"],
    isMailed: false,
    leadsTo: "vehicle",
    wording: {
      en: {
        name: "Left open",
        title: "Left open",
        detail: "It has stood unlocked or running for 10 minutes.",
      },
      de: {
        name: "Nicht gesperrt",
        title: "Nicht gesperrt",
        detail: "Das Fahrzeug stand 10 Minuten entsperrt oder mit laufendem Motor.",
      },
    },
  },
};

const THEFT_CAUSES: Record<TheftCause, Record<Language, string>> = {
  started: {
    en: "It was started without the app.",
    de: "Das Fahrzeug wurde ohne die App gestartet.",
  },
  unlocked: {
    en: "It was unlocked without the app.",
    de: "Das Fahrzeug wurde ohne die App entsperrt.",
  },
  moved: {
    en: "It has left its parking place.",
    de: "Das Fahrzeug hat seinen Parkplatz verlassen.",
  },
  motion: { en: "Its motion sensor was set off.", de: "Der Bewegungssensor hat ausgelöst." },
};

const GENERAL: Pick<AlertTraits, "leadsTo" | "wording"> = {
  leadsTo: "place",
  wording: { en: { name: "Alert", title: "Alert" }, de: { name: "Alarm", title: "Alarm" } },
};

/** A newer server may send a type or a cause that the app has never heard of. */
const traitsOf = (type: AlertType): typeof GENERAL =>
  Object.hasOwn(ALERT_TYPES, type) ? ALERT_TYPES[type] : GENERAL;

export const leadsToVehicle = (type: AlertType): boolean => traitsOf(type).leadsTo === "vehicle";

export function wordingOf(
  { type, cause }: { type: AlertType; cause?: TheftCause | null },
  language: Language,
): Wording {
  const wording = traitsOf(type).wording[language];
  return cause ? { ...wording, detail: THEFT_CAUSES[cause]?.[language] } : wording;
}
