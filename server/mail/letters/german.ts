import type { english } from "./english";

export const german: typeof english = {
  alert: ({ title, detail = `${title}.`, vehicle, time, link }) => ({
    subject: `${title}: ${vehicle}`,
    text: `${vehicle}, am ${time}:\n${detail}\n\nSieh dir den Ort an und navigiere dorthin:\n\n${link}\n`,
  }),
  passwordReset: (link) => ({
    subject: "Passwort zurücksetzen",
    text: `Wähle ein neues Passwort für Smart Vehicle Remote:\n\n${link}\n\nDer Link gilt einmal und eine Stunde lang. Wenn du ihn nicht angefordert hast, ignoriere diese E-Mail.\n`,
  }),
  confirmAddress: (link) => ({
    subject: "Bestätige deine E-Mail-Adresse",
    text: `Bestätige diese Adresse für dein Konto bei Smart Vehicle Remote:\n\n${link}\n\nDer Link gilt nur, während du mit diesem Konto angemeldet bist. Wenn du keines erstellt hast, ignoriere diese E-Mail.\n`,
  }),
  storeRestored: () => ({
    subject: "Prüfe deine Fahrzeuge und dein Passwort",
    text: `Der Server von Smart Vehicle Remote wurde aus einer Sicherung wiederhergestellt, und deine letzten Änderungen fehlen vielleicht. Du bist überall abgemeldet, und Pässe, die sich nicht prüfen ließen, sind beendet.\n\nMelde dich in der App an, und dann:\n\n- Ändere dein Passwort, falls du es kürzlich geändert hattest, denn das frühere gilt wieder.\n- Entkopple Fahrzeuge, die dir nicht mehr gehören.\n- Schalte den Diebstahlschutz ein, wo du ihn brauchst.\n- Erstelle neue Pässe für deine Gäste.\n- Falls du dein Konto gelöscht hattest, lösche es erneut.\n`,
  }),
  passEndedUnlocked: (vehicle) => ({
    subject: `${vehicle} ist noch entsperrt`,
    text: `Ein Pass für ${vehicle} hat geendet, während das Fahrzeug entsperrt war. Dein Gast kann es jetzt nicht mehr sperren.\n\nÖffne Smart Vehicle Remote und sieh nach.\n`,
  }),
};
