import type { Letter } from "../queue";

export const english = {
  passwordReset: (link: string): Letter => ({
    subject: "Reset your password",
    text: `Choose a new password for Smart Vehicle Remote:\n\n${link}\n\nThe link works once, for an hour. If you did not ask for it, ignore this mail.\n`,
  }),
  // The guest goes unnamed: a mail may still be in the queue when they delete their account.
  passEndedUnlocked: (vehicle: string): Letter => ({
    subject: `${vehicle} is still unlocked`,
    text: `A pass for ${vehicle} has ended while the vehicle was unlocked, and your guest cannot lock it now.\n\nOpen Smart Vehicle Remote to check on it.\n`,
  }),
};
