import type { english } from "./english";

export const german: typeof english = {
  passwordReset: (link) => ({
    subject: "Passwort zurücksetzen",
    text: `Wähle ein neues Passwort für Smart Vehicle Remote:\n\n${link}\n\nDer Link gilt einmal und eine Stunde lang. Wenn du ihn nicht angefordert hast, ignoriere diese E-Mail.\n`,
  }),
  passEndedUnlocked: (vehicle) => ({
    subject: `${vehicle} ist noch entsperrt`,
    text: `Ein Pass für ${vehicle} hat geendet, während das Fahrzeug entsperrt war. Dein Gast kann es jetzt nicht mehr sperren.\n\nÖffne Smart Vehicle Remote und sieh nach.\n`,
  }),
};
