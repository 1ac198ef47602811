import type { Letter } from "../queue";

interface AlertFacts {
  title: string;
  detail?: string;
  vehicle: string;
  time: string;
  link: string;
}

export const english = {
  // Mail is not private, so it names no place.
  alert: ({ title, detail = `${title}.`, vehicle, time, link }: AlertFacts): Letter => ({
    subject: `${title}: ${vehicle}`,
    text: `${vehicle}, on ${time}:\n${detail}\n\nSee where, and navigate there:\n\n${link}\n`,
  }),
  passwordReset: (link: string): Letter => ({
    subject: "Reset your password",
    text: `Choose a new password for Smart Vehicle Remote:\n\n${link}\n\nThe link works once, for an hour. If you did not ask for it, ignore this mail.\n`,
  }),
  confirmAddress: (link: string): Letter => ({
    subject: "Confirm your e-mail address",
    text: `Confirm this address for your account at Smart Vehicle Remote:\n\n${link}\n\nThe link works only while you are signed in to that account. If you made none, ignore this mail.\n`,
  }),
  storeRestored: (): Letter => ({
    subject: "Check your vehicles and your password",
    text: `The server of Smart Vehicle Remote was restored from a backup, and your latest changes may be lost. You are signed out everywhere, and passes that could not be checked have ended.\n\nSign in to the app, and then:\n\n- Change your password if you had changed it lately, as the earlier one works again.\n- Unpair any vehicle that is no longer yours.\n- Turn anti-theft on where you need it.\n- Make new passes for your guests.\n- If you had deleted your account, delete it again.\n`,
  }),
  // The guest goes unnamed: a mail may still be in the queue when they delete their account.
  passEndedUnlocked: (vehicle: string): Letter => ({
    subject: `${vehicle} is still unlocked`,
    text: `A pass for ${vehicle} has ended while the vehicle was unlocked, and your guest cannot lock it now.\n\nOpen Smart Vehicle Remote to check on it.\n`,
  }),
};
