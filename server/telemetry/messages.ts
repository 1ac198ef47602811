import {
  ackSchema,
  displayAckSchema,
  helloSchema,
  type Ack,
  type DisplayAck,
  type Hello,
  type Uplink,
} from "@svr/domain/protocol";
import { isEmptyReport, readReport, type Report } from "@svr/domain/telemetry/report";
import { describeIssues } from "@svr/domain/text";
import type { z } from "zod";

type UnitMessage =
  | { channel: "hello"; hello: Hello }
  | { channel: "telemetry"; report: Report }
  | { channel: "acks"; ack: Ack }
  | { channel: "display-acks"; ack: DisplayAck };

/** What could be used of a payload, and what was wrong with it. It can have both. */
export interface Parsed {
  message: UnitMessage | null;
  faults: string[];
}

const refused = (fault: string): Parsed => ({ message: null, faults: [fault] });

function checked<Value>(
  schema: z.ZodType<Value>,
  json: object,
  toMessage: (value: Value) => UnitMessage,
): Parsed {
  const { data, error } = schema.safeParse(json);
  return error ? refused(describeIssues(error.issues)) : { message: toMessage(data), faults: [] };
}

export function parseMessage(deviceId: string, channel: Uplink, payload: string): Parsed {
  let json: unknown;
  try {
    json = JSON.parse(payload);
  } catch (error) {
    return refused(`payload: must be JSON (${(error as Error).message})`);
  }
  if (typeof json !== "object" || json === null || Array.isArray(json)) {
    return refused("payload: must be a JSON object");
  }

  switch (channel) {
    case "telemetry": {
      const { report, faults } = readReport(json, deviceId);
      if (!isEmptyReport(report)) return { message: { channel, report }, faults };
      return refused(faults.join("; ") || "payload: holds none of a report's fields");
    }
    case "hello": {
      const toMessage = (hello: Hello): UnitMessage => ({ channel, hello });
      const whole = checked(helloSchema, json, toMessage);
      // A fault in `display` must not cost the clock, on which a command's expiry rests.
      const clockOnly = checked(helloSchema, { ...json, display: null }, toMessage);
      return { ...whole, message: whole.message ?? clockOnly.message };
    }
    case "acks":
      return checked(ackSchema, json, (ack) => ({ channel, ack }));
    case "display-acks":
      return checked(displayAckSchema, json, (ack) => ({ channel, ack }));
  }
}
