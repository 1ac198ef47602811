// The process that cuts an extract into tiles. Its arguments are the extract and the file to write.
import Database from "better-sqlite3";
import { inspectExtract, readExtract } from "../extract/read";
import { Shapes } from "./shapes";
import { TileWriter } from "./tile-writer";

async function writeTiles(source: string, target: string): Promise<void> {
  // An unfinished file is thrown away whole, so it needs no journal.
  const db = new Database(target).unsafeMode().exec("PRAGMA journal_mode = OFF; BEGIN");
  const writer = new TileWriter(db);
  const shapes = new Shapes(db, (depiction, geometry) => writer.add(depiction, geometry));
  for await (const batch of readExtract(await inspectExtract(source), () => {})) {
    for (const element of batch) shapes.add(element);
  }
  writer.finish(shapes.sea());
  db.exec("COMMIT").close();
}

await writeTiles(process.argv[2]!, process.argv[3]!).catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});
