import { z } from "zod";
import { commandTypeSchema } from "./commands";
import { DAY, isoTimeSchema } from "./time";

/** A year, also when it holds a leap day. */
export const AUDIT_KEPT_MS = 366 * DAY;

export const auditEntrySchema = z
  .object({
    id: z.string(),
    vehicleId: z.string(),
    actorId: z.string(),
    actorName: z
      .string()
      .nullable()
      .describe(
        "With the address if two people share it. Null for a deleted account or the operator",
      ),
    action: z.enum([
      ...commandTypeSchema.options,
      "antitheft_paused",
      "antitheft_resumed",
      "paired",
      "unpaired",
      "pass_created",
      "pass_changed",
      "pass_accepted",
      "pass_declined",
      "pass_revoked",
      "pass_holder_deleted",
    ]),
    commandId: z.string().nullable(),
    result: z.enum([
      "pending",
      "succeeded",
      "failed",
      "timeout",
      "refused",
      "succeeded_late",
      "failed_late",
    ]),
    detail: z.string().nullable().describe("A refusal's code, the unit's reason, or the invitee"),
    at: isoTimeSchema,
    repeats: z.number().describe("Later refusals like this one, which have no entry of their own"),
    lastRepeatAt: isoTimeSchema.nullable(),
  })
  .meta({ id: "AuditEntry" });
export type AuditEntry = z.infer<typeof auditEntrySchema>;

/** The actor of what the server's operator did on the command line. */
export const OPERATOR_ID = "operator";

export const auditActorSchema = auditEntrySchema.pick({ actorId: true, actorName: true });
export type AuditActor = z.infer<typeof auditActorSchema>;

/** One row a command: its `pending` entry gives way to its outcome. A late answer keeps its own. */
export function withOutcomesMerged(entries: readonly AuditEntry[]): AuditEntry[] {
  const settled = new Set(
    entries.filter(({ result }) => result !== "pending").map(({ commandId }) => commandId),
  );
  return entries.filter(({ result, commandId }) => result !== "pending" || !settled.has(commandId));
}
