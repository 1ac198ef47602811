import { X509Certificate } from "node:crypto";
import { readFileSync } from "node:fs";
import { isIPv6, type AddressInfo, type Server } from "node:net";
import { createSecureContext } from "node:tls";
import { MINUTE } from "@svr/domain/time";
import type { Sweep } from "./feature";
import type { Settings } from "./settings";

export interface Tls {
  cert: Buffer;
  key: Buffer;
}

/** Room for a fleet that reconnects at once. The system may cap it lower. */
export const LISTEN_BACKLOG = 8192;

export const isLoopback = (host: string): boolean =>
  /^(localhost|\[?::1]?|(::ffff:)?127(\.\d+){3})$/i.test(host);

export function readTls({ tlsCert, tlsKey }: Settings): Tls | null {
  if (!tlsCert || !tlsKey) return null;
  try {
    const tls = { cert: readFileSync(tlsCert), key: readFileSync(tlsKey) };
    createSecureContext(tls);
    return tls;
  } catch (error) {
    const message = `TLS_CERT and TLS_KEY must name matching PEM files: ${(error as Error).message}`;
    throw new Error(message, { cause: error });
  }
}

/** Takes up a renewed certificate. While the two files do not match, the old one stays in use. */
export function followCertificate(
  settings: Settings,
  inUse: Tls,
  ports: { setSecureContext(tls: Tls): void }[],
): Sweep {
  async function run(): Promise<void> {
    const tls = readTls(settings)!;
    if (tls.cert.equals(inUse.cert)) return;
    for (const port of ports) port.setSecureContext(tls);
    inUse = tls;
  }
  return { everyMs: MINUTE, run };
}

/** Tokens and unit secrets open vehicles, so they never cross a network in the clear by default. */
export function refusePlainText({ host, tlsCert, behindProxy }: Settings): void {
  if (isLoopback(host) || tlsCert || behindProxy) return;
  throw new Error(
    `HOST=${host} is open to the network, which needs TLS. Set TLS_CERT and TLS_KEY, or BEHIND_PROXY=true if a proxy ends TLS for both ports.`,
  );
}

/** Waits for `listening`, and names the setting to change when the port is not to be had. */
export async function explainingPort(setting: string, listening: Promise<unknown>): Promise<void> {
  try {
    await listening;
  } catch (error) {
    const { code, port } = error as { code?: string; port?: number };
    if (code !== "EADDRINUSE") throw error;
    const message = `Port ${port} is already in use. Stop what uses it, or set ${setting}.`;
    throw new Error(message, { cause: error });
  }
}

/** Where a listening server is reached. On every interface, that is its certificate's name. */
export function urlOf(scheme: string, server: Server, host: string, tls: Tls | null): string {
  const names = tls ? (new X509Certificate(tls.cert).subjectAltName ?? "") : "";
  const certified = /(?:^|, )DNS:([\w.-]+)/.exec(names)?.[1];
  const name = host === "0.0.0.0" || host === "::" ? (certified ?? "127.0.0.1") : host;
  const { port } = server.address() as AddressInfo;
  return `${scheme}${tls ? "s" : ""}://${isIPv6(name) ? `[${name}]` : name}:${port}`;
}
