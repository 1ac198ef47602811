import { createHash } from "node:crypto";
import * as fs from "node:fs";
import { basename, join } from "node:path";
import { promisify } from "node:util";
import { brotliCompress, constants, gzipSync } from "node:zlib";
import { bundleProgram, bundleVehiclePage } from "./bundles";
import { ROOT, run } from "./run.js";

const DIST = join(ROOT, "dist");
const STAMPS = join(DIST, ".built");
const COMMON_INPUTS = ["domain", "scripts", "package.json", "package-lock.json"];
const NOT_INPUT = /^(\..*|node_modules|dist|android|ios|tests|.*\.test\.tsx?)$/;

interface Target {
  name: string;
  inputs: string[];
  /** A file that shows that the output is still there. */
  output: string;
  build(): Promise<void> | void;
}

function filesIn(path: string): string[] {
  if (!fs.statSync(path).isDirectory()) return [path];
  const names = fs.readdirSync(path).filter((name) => !NOT_INPUT.test(name));
  return names.sort().flatMap((name) => filesIn(join(path, name)));
}

/** By content, because a checkout or a copy changes every file's time. */
function digestOf(inputs: string[]): string {
  const hash = createHash("sha256");
  for (const file of inputs.flatMap((input) => filesIn(join(ROOT, input)))) {
    hash.update(`${file.slice(ROOT.length)}\0`).update(fs.readFileSync(file));
  }
  return hash.digest("hex");
}

const remove = (path: string): void => fs.rmSync(path, { recursive: true, force: true });

/** The server sends these copies to browsers that take them. */
async function compress(folder: string): Promise<void> {
  const page = fs.readFileSync(join(folder, "index.html"), "utf8");
  async function addCopies(file: string): Promise<void> {
    const bytes = fs.readFileSync(file);
    // The best quality takes seconds, which only the first load repays.
    const params = { [constants.BROTLI_PARAM_QUALITY]: page.includes(basename(file)) ? 11 : 9 };
    fs.writeFileSync(`${file}.br`, await promisify(brotliCompress)(bytes, { params }));
    fs.writeFileSync(`${file}.gz`, gzipSync(bytes));
  }
  const code = filesIn(folder).filter((name) => /\.(js|css|wasm)$/.test(name));
  await Promise.all(code.map(addCopies));
}

const TARGETS: Target[] = [
  {
    name: "program",
    inputs: ["cli", "server", "simulator"],
    output: "cli.js",
    build() {
      for (const name of fs.readdirSync(DIST)) if (name.endsWith(".js")) remove(join(DIST, name));
      return bundleProgram(DIST);
    },
  },
  {
    name: "vehicle page",
    inputs: ["simulator"],
    output: "vehicle-page/index.html",
    build() {
      remove(join(DIST, "vehicle-page"));
      return bundleVehiclePage(join(DIST, "vehicle-page"));
    },
  },
  {
    name: "web app",
    inputs: ["app"],
    output: "web/index.html",
    build() {
      if (!run("npm run -s -w app export:web")) throw new Error("The web app did not build.");
      return compress(join(DIST, "web"));
    },
  },
];

async function buildIfStale({ name, inputs, output, build }: Target): Promise<void> {
  const stamp = join(STAMPS, name);
  const digest = digestOf([...COMMON_INPUTS, ...inputs]);
  const isBuilt = fs.existsSync(stamp) && fs.existsSync(join(DIST, output));
  if (isBuilt && fs.readFileSync(stamp, "utf8") === digest) return;

  console.error(`Building the ${name}…`);
  remove(stamp);
  await build();
  fs.writeFileSync(stamp, digest);
}

fs.mkdirSync(STAMPS, { recursive: true });
try {
  for (const target of TARGETS) await buildIfStale(target);
} catch (error) {
  console.error((error as Error).message);
  process.exit(1);
}
