import type { Listed } from "@svr/server/accounts/directory";
import type { Command } from "commander";
import { withStore } from "../with-store";

function printTable(rows: Listed[]): void {
  if (!rows[0]) return console.log("There are none.");
  const names = Object.keys(rows[0]);
  const lines = [names, ...rows.map((row) => names.map((name) => String(row[name] ?? "-")))];
  const widths = names.map((_, at) =>
    lines.reduce((most, line) => Math.max(most, line[at]!.length), 0),
  );
  for (const line of lines) {
    console.log(
      line
        .map((cell, at) => cell.padEnd(widths[at]!))
        .join("  ")
        .trimEnd(),
    );
  }
}

export function addListCommand(
  parent: Command,
  description: string,
  list: "listUsers" | "listDevices",
): void {
  parent
    .command("list")
    .description(description)
    .option("--json", "print a JSON array and nothing else")
    .action(async ({ json }: { json?: boolean }) => {
      const directory = await import("@svr/server/accounts/directory");
      const rows = await withStore(({ db }) => directory[list](db));
      if (json) console.log(JSON.stringify(rows));
      else printTable(rows);
    });
}
