import type { ReportRule } from "../feature";
import { detectIncidents } from "./detect";
import { auditPauses } from "./pauses";
import { updateTimers } from "./timers";

export const raiseAlertsFromReports: ReportRule = async (services, tx, batch) => {
  await auditPauses(tx, batch);
  await detectIncidents(services, tx, batch);
  await updateTimers(services, tx, batch);
};
