import { PRODUCT, serverInfoSchema, type ServerInfo } from "@svr/domain/server-info";
import type { Services } from "../feature";
import { isLoopback } from "../network";
import { PUBLIC, type Api } from "./api";

export type Demo = NonNullable<ServerInfo["demo"]>;

export function addInfoRoutes(api: Api, { settings }: Services, demo: Demo | undefined): void {
  api.get(
    "/server",
    { schema: { ...PUBLIC, summary: "What this server is", response: { 200: serverInfoSchema } } },
    ({ ip, hostname }): ServerInfo => ({
      product: PRODUCT,
      mail: settings.smtpUrl !== undefined,
      // The name is checked too, as a web page can point a name of its own at loopback.
      demo: demo
        ? { ...demo, password: isLoopback(ip) && isLoopback(hostname) ? demo.password : null }
        : null,
    }),
  );

  api.get("/openapi.json", { schema: { ...PUBLIC, summary: "This document" } }, () =>
    api.swagger(),
  );
}
