import type { RestoreReport } from "@svr/server/restore/secure";
import type { Settings } from "@svr/server/settings";
import type { Command } from "commander";
import { systemClock } from "../clock";

const CARRIED_OVER = `Revocations, unpairings, deletions, new passwords, new unit secrets and arming
were carried over from the replaced store.`;
const NOT_CARRIED_OVER = `No later state of this store could be read, so all passes have ended.
Other changes since the backup are undone. Check these:
  - Run "device reset" for each unit that was sold or reset since.
  - Run "device add" again for each unit that was added since.
  - Earlier passwords work again, and deleted accounts are back. See "user list".`;

const settings = async (): Promise<Settings> =>
  (await import("@svr/server/settings")).readSettings(process.env);

function printReport({ isCarriedOver, warnedUsers, unitsToReset }: RestoreReport): void {
  console.log("Every session and reset link has ended.");
  console.log(isCarriedOver ? CARRIED_OVER : NOT_CARRIED_OVER);
  if (unitsToReset.length > 0) {
    console.log(`These units need "device reset" before they pair: ${unitsToReset.join(", ")}`);
  }
  if (warnedUsers > 0) {
    console.log(`Accounts that the app and a mail will tell what to check: ${warnedUsers}`);
  }
}

export function addBackupCommands(program: Command): void {
  program
    .command("backup")
    .description("copy the embedded store to a file, also while the server runs")
    .argument("<file>", "where to write the copy")
    .action(async (file: string) => {
      const { backUp } = await import("@svr/server/store/backup");
      await backUp(await settings(), file);
      console.log(`Backed up to ${file}.`);
    });

  program
    .command("restore")
    .description("replace the embedded store with a backup; stop the server first")
    .argument("<file>", "a file that backup wrote")
    .action(async (file: string) => {
      const { restore } = await import("@svr/server/restore/restore");
      const { keptIn, ...report } = await restore(await settings(), file, systemClock);
      console.log(`Restored ${file}.${keptIn ? ` The replaced store is kept in ${keptIn}.` : ""}`);
      printReport(report);
    });

  program
    .command("finish-restore")
    .description("end the access that pg_restore gave back; run it before any server starts")
    .option("--replaced <url>", "the database that was in use before, if it can still be read")
    .action(async ({ replaced }: { replaced?: string }) => {
      const { finishRestore } = await import("@svr/server/restore/restore");
      printReport(await finishRestore(await settings(), replaced, systemClock));
    });
}
