import { execFile, execFileSync, spawn, spawnSync } from "node:child_process";
import { once } from "node:events";
import { chownSync, existsSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from "node:fs";
import { createServer } from "node:net";
import { tmpdir } from "node:os";
import path from "node:path";
import { promisify } from "node:util";
import { until } from "./until.ts";

// Debian keeps PostgreSQL's server programs off the PATH.
const DEBIAN = "/usr/lib/postgresql";
const folders = [
  ...process.env.PATH.split(path.delimiter),
  "/usr/sbin",
  ...(existsSync(DEBIAN) ? readdirSync(DEBIAN).map((name) => `${DEBIAN}/${name}/bin`) : []),
];
const find = (program) => folders.map((folder) => path.join(folder, program)).find(existsSync);

export const hasDaemons = ["initdb", "postgres", "redis-server"].every(find);

/** Runs one of PostgreSQL's tools, such as pg_dump. */
export const runTool = (program, ...args) => promisify(execFile)(find(program), args);

export async function freePort() {
  const server = createServer().listen(0, "127.0.0.1");
  await once(server, "listening");
  const { port } = server.address();
  await once(server.close(), "close");
  return port;
}

/** A server program of the test's own, which it can stop and start again on the same port. */
async function daemon({ program, args, options, ready, stopSignal, folder }) {
  let child;
  const control = {
    async start() {
      let output = "";
      child = spawn(find(program), args, options);
      for (const stream of [child.stdout, child.stderr]) {
        stream.on("data", (chunk) => (output = output.slice(-2000) + chunk));
      }
      await until(() => ready.test(output) || child.exitCode !== null);
      if (child.exitCode !== null) throw new Error(`${program} did not start: ${output}`);
    },
    /** Stops or continues it and its children where they are, with every connection left open. */
    freeze(isFrozen = true) {
      const signal = isFrozen ? "SIGSTOP" : "SIGCONT";
      if (!child.kill(signal)) return;
      const children = spawnSync("pgrep", ["-P", String(child.pid)], { encoding: "utf8" }).stdout;
      spawnSync("kill", [`-${signal}`, ...children.split("\n").filter(Boolean)]);
    },
    async stop() {
      control.freeze(false);
      if (child.kill(stopSignal)) await once(child, "exit");
    },
    async close() {
      await control.stop();
      if (folder) rmSync(folder, { recursive: true, force: true });
    },
  };
  await control.start();
  return control;
}

function folderForNobody() {
  const folder = mkdtempSync(path.join(tmpdir(), "svr-postgres-"));
  const options = { cwd: folder, env: { ...process.env, LC_ALL: "C" } };
  if (process.getuid?.() === 0) {
    // PostgreSQL and PgBouncer refuse to run as root.
    const id = (flag) => Number(execFileSync("id", [flag, "nobody"]));
    Object.assign(options, { uid: id("-u"), gid: id("-g") });
    chownSync(folder, options.uid, options.gid);
  }
  return { folder, options };
}

export async function startPostgres({ durable = false } = {}) {
  const { folder, options } = folderForNobody();
  const setUp = ["-D", folder, "-U", "postgres", "-A", "trust", "-E", "UTF8", "--no-sync"];
  execFileSync(find("initdb"), setUp, { ...options, stdio: "pipe" });
  const port = await freePort();
  const control = await daemon({
    program: "postgres",
    args: ["-D", folder, "-h", "127.0.0.1", "-p", port, "-k", "", "-N", 300, `--fsync=${durable}`],
    options,
    ready: /ready to accept connections/,
    stopSignal: "SIGQUIT",
    folder,
  });
  return { ...control, url: `postgres://postgres@127.0.0.1:${port}/postgres` };
}

export const hasPgBouncer = find("pgbouncer") !== undefined;

/** A pooler with its default settings, in front of the database at `databaseUrl`. */
export async function startPgBouncer(databaseUrl, poolMode) {
  const { folder, options } = folderForNobody();
  const [url, port] = [new URL(databaseUrl), await freePort()];
  const settings = `[databases]
    * = host=${url.hostname} port=${url.port} user=${url.username}
    [pgbouncer]
    listen_addr = 127.0.0.1
    listen_port = ${port}
    unix_socket_dir =
    auth_type = any
    pool_mode = ${poolMode}`;
  writeFileSync(path.join(folder, "pgbouncer.ini"), settings);
  const control = await daemon({
    program: "pgbouncer",
    args: ["pgbouncer.ini"],
    options,
    ready: /process up/,
    stopSignal: "SIGKILL",
    folder,
  });
  return { ...control, url: Object.assign(url, { port }).href };
}

export async function startRedis() {
  const port = await freePort();
  const control = await daemon({
    program: "redis-server",
    args: ["--bind", "127.0.0.1", "--port", port, "--save", ""],
    ready: /Ready to accept connections/,
    stopSignal: "SIGKILL",
  });
  return { ...control, url: `redis://127.0.0.1:${port}` };
}
