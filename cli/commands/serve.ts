import type { Command } from "commander";
import { WEB_ROOT } from "../built";
import { systemClock } from "../clock";
import { printRows } from "../print";
import { stopOnSignal } from "../stop";

const SETTINGS_HELP = `
Settings come from the environment:
  DATA_DIR           the store, the map and filed mail (./data)
  HOST               the address to listen on (127.0.0.1)
  PORT, MQTT_PORT    for the app (8080) and for units (1883)
  PUBLIC_URL         the address that links in mail and invites name
  TLS_CERT, TLS_KEY  PEM files, for HTTP and MQTT
  BEHIND_PROXY       true when a proxy ends TLS; off loopback, this or TLS is needed
  DATABASE_URL       PostgreSQL, in place of the embedded store
  REDIS_URL          joins several instances
  SMTP_URL           sends mail; without it, mail is filed in DATA_DIR
  MAIL_FROM          the sender of that mail
  SIGN_UP            open, or invited for invited addresses only (open)
  CALLS_PER_MINUTE   the limit for each account (12000)
  METRICS_TOKEN      opens /api/v1/metrics to whoever sends it as a bearer token
  LOG_LEVEL          debug, info, warn, error or silent (info)`;

async function serve(): Promise<void> {
  const { readSettings } = await import("@svr/server/settings");
  const { startServer } = await import("@svr/server/server");
  const { outboxOf } = await import("@svr/server/mail/delivery");
  const settings = readSettings(process.env);
  const server = await startServer({ settings, clock: systemClock, webRoot: WEB_ROOT });
  stopOnSignal(server.close);

  const { maps } = server.services;
  printRows({
    "App and API": server.url,
    Units: server.mqttUrl,
    Data: settings.dataDir,
    Map: maps.info()?.name ?? 'none, so no navigation: see "map import --help"',
    Mail: settings.smtpUrl
      ? "sent by SMTP"
      : `not sent without SMTP_URL, but filed in ${outboxOf(settings)}`,
  });
  await maps.warm();
}

export function addServeCommand(program: Command): void {
  program
    .command("serve")
    .description("run the server: the API, the web app and the units' MQTT broker")
    .addHelpText("after", SETTINGS_HELP)
    .action(serve);
}
