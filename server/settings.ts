import path from "node:path";
import { anyWord } from "@svr/domain/lenient";
import { describeIssues } from "@svr/domain/text";
import { z } from "zod";

const port = (fallback: number): z.ZodType<number> =>
  z.coerce.number("must be a port number").int().min(0).max(65_535).default(fallback);
const url = (protocol: RegExp, example: string): z.ZodURL =>
  z.url({ protocol, error: `must be a URL such as ${example}` });

export const isPostgresUrl = (text: string | undefined): text is string =>
  /^postgres(ql)?:/i.test(text ?? "");

const variablesSchema = z.object({
  DATA_DIR: z.string().default("data"),
  HOST: z.string().default("127.0.0.1"),
  PORT: port(8080),
  MQTT_PORT: port(1883),
  PUBLIC_URL: url(/^https?$/, "https://scooter.example.com").optional(),
  TLS_CERT: z.string().optional(),
  TLS_KEY: z.string().optional(),
  BEHIND_PROXY: z.stringbool("must be true or false").default(false),
  CALLS_PER_MINUTE: z.coerce.number("must be a number").int().min(1).default(12_000),
  DATABASE_URL: url(/^postgres(ql)?$/, "postgres://user:password@host/database")
    .or(z.literal(":memory:"))
    .optional(),
  REDIS_URL: url(/^rediss?$/, "redis://host:6379").optional(),
  SMTP_URL: url(/^smtps?$/, "smtps://user:password@host").optional(),
  MAIL_FROM: z.string().optional(),
  SIGN_UP: anyWord(z.enum(["open", "invited"])).default("open"),
  METRICS_TOKEN: z.string().min(16, "must have at least 16 characters").optional(),
  LOG_LEVEL: anyWord(z.enum(["debug", "info", "warn", "error", "silent"])).default("info"),
});

const environmentSchema = variablesSchema
  .refine((set) => !set.TLS_CERT === !set.TLS_KEY, "TLS_CERT and TLS_KEY: must be set together")
  .refine((set) => !set.BEHIND_PROXY || set.PUBLIC_URL, "BEHIND_PROXY: needs PUBLIC_URL, for links")
  .refine(
    (set) => !set.REDIS_URL || isPostgresUrl(set.DATABASE_URL),
    "REDIS_URL: joins instances that share PostgreSQL, so it needs DATABASE_URL",
  );

export interface Settings {
  dataDir: string;
  host: string;
  port: number;
  mqttPort: number;
  publicUrl?: string;
  tlsCert?: string;
  tlsKey?: string;
  behindProxy: boolean;
  callsPerMinute: number;
  databaseUrl?: string;
  redisUrl?: string;
  smtpUrl?: string;
  mailFrom?: string;
  signUp: "open" | "invited";
  metricsToken?: string;
  logLevel: string;
}

/** Checks the environment and names every wrong setting. A blank one counts as unset. */
export function readSettings(environment: Record<string, string | undefined>): Settings {
  const given = Object.entries(environment).map(([name, text]) => [
    name,
    text?.trim() || undefined,
  ]);
  const { data, error } = environmentSchema.safeParse(Object.fromEntries(given));
  if (error) throw new Error(`Wrong setting. ${describeIssues(error.issues)}`);
  return {
    dataDir: path.resolve(data.DATA_DIR),
    host: data.HOST,
    port: data.PORT,
    mqttPort: data.MQTT_PORT,
    publicUrl: data.PUBLIC_URL?.replace(/\/+$/, ""),
    tlsCert: data.TLS_CERT,
    tlsKey: data.TLS_KEY,
    behindProxy: data.BEHIND_PROXY,
    callsPerMinute: data.CALLS_PER_MINUTE,
    databaseUrl: data.DATABASE_URL,
    redisUrl: data.REDIS_URL,
    smtpUrl: data.SMTP_URL,
    mailFrom: data.MAIL_FROM,
    signUp: data.SIGN_UP,
    metricsToken: data.METRICS_TOKEN,
    logLevel: data.LOG_LEVEL,
  };
}
