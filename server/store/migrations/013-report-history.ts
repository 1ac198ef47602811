import type { Migrate } from "./columns";

export const shrinkReportHistory: Migrate = async () => {};
