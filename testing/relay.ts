import { once } from "node:events";
import { connect, createServer } from "node:net";
import { onTestFinished } from "vitest";

/** Passes connections on to `target`, a URL on loopback, as a firewall between two machines does. */
export async function startRelay(target) {
  const url = new URL(target);
  const { hostname, port } = url;
  const links = [];
  const server = createServer((near) => {
    const far = connect(port, hostname);
    for (const socket of [near, far]) socket.on("error", () => {});
    near.pipe(far).pipe(near);
    links.push([near, far]);
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  onTestFinished(() => {
    server.close();
    for (const socket of links.flat()) socket.destroy();
  });

  return {
    url: Object.assign(url, { port: server.address().port }).href,
    /**
     * Drops all that the open connections carry from now on, their ends too. New ones still work.
     * Gives a check of whether the caller has given up on all of the silent ones.
     */
    silence() {
      const silent = [...links];
      for (const socket of silent.flat()) socket.unpipe().resume();
      return () => silent.every(([near]) => near.destroyed);
    },
  };
}
