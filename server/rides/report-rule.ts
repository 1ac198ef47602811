import type { ReportRule } from "../feature";
import { putByLate } from "./late";
import { recordLive } from "./live";

export const recordRides: ReportRule = async (_, tx, batch) => {
  await recordLive(tx, batch);
  await putByLate(tx, batch);
};
