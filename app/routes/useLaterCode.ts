import { laterCode } from "utils/laterCode";
import { LATER_PARTS } from "./laterParts";

laterCode.set({ parts: LATER_PARTS });

/** A phone has all of the app from the start. Only the browser fetches a part of it later. */
export const useLaterCode: (isShowing: boolean) => void = () => {};
