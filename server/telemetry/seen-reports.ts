import { hash } from "node:crypto";
import type { Report } from "@svr/domain/telemetry/report";

/**
 * More than MQTT libraries keep unacknowledged. A resend from further back is a late report, which
 * leaves the state alone, and which rides and alerts know by its time.
 */
const REPORTS_REMEMBERED = 32;
/** 48 bits, which only have to tell apart those few reports. */
const DIGEST_LENGTH = 8;

/** The digests in `seen` with this report's added, or null if it is among them. */
export function noteReport(seen: string, report: Report): string | null {
  // Without a time of its own, a repeat cannot be told from a parked vehicle's next report.
  if (report.ts === null) return seen;
  const digest = hash("sha1", Object.values(report).join(), "base64").slice(0, DIGEST_LENGTH);
  return seen.includes(digest) ? null : (seen + digest).slice(-REPORTS_REMEMBERED * DIGEST_LENGTH);
}
