import { z } from "zod";

/** Paths that mail and shared links open: in the web app, or after `APP_SCHEME://` in the app. */
export const APP_SCHEME = "smartvehicleremote";

export const resetPath = (token: string): string => `reset/${token}`;
export const invitePath = (code: string): string => `invite/${code}`;
export const alertPath = (alertId: string): string => `alerts/${alertId}`;
export const confirmationPath = (code: string): string => `confirm/${code}`;

/** The code at the end of a link, without the punctuation that a sentence around it leaves on. */
export const linkCodeSchema = z
  .string()
  .max(100, { error: "must be at most 100 characters", abort: true })
  .trim()
  .overwrite((code) => code.replace(/[^\w-]{1,20}$/, ""));
