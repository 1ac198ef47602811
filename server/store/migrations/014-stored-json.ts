import { sql } from "kysely";
import type { Migrate } from "./columns";

export const reshapeStoredJson: Migrate = async (db) => {
  await sql`update "deviceStates"
    set "snapshot" = replace("snapshot", '"whereabouts":', '"fixes":')`.execute(db);
  // A notice is for whoever listens at the time, and nobody listens across an upgrade.
  await sql`delete from "relayedNotices"`.execute(db);
};
