import { z } from "zod";

/** Every error that the API gives: its stable code, its HTTP status and its title. */
export const PROBLEMS = {
  invalid_request: [400, "The request is not valid"],
  not_signed_in: [401, "Sign in first"],
  not_found: [404, "Not found"],
  outcome_unknown: [409, "The first try was cut short, and may have been saved"],
  too_large: [413, "The request is too large"],
  unsupported_media_type: [415, "Send JSON"],
  too_many_requests: [429, "Too many requests"],
  server_error: [500, "The server failed"],
  unavailable: [503, "The server cannot do this right now"],

  wrong_credentials: [401, "E-mail address or password is wrong"],
  wrong_password: [403, "The password is wrong"],
  email_taken: [409, "This e-mail address already has an account"],
  reset_link_invalid: [400, "This reset link is used or has expired"],
  sign_up_closed: [403, "Only invited addresses can sign up on this server"],
  email_unconfirmed: [403, "Confirm your e-mail address first"],
  email_confirmed: [409, "This account's address is already confirmed"],
  confirmation_link_invalid: [400, "This link is for another account or address"],
  sign_in_paused: [429, "Too many failed sign-ins"],

  access_revoked: [403, "Access revoked"],
  permission_missing: [403, "Your pass does not allow this"],

  code_wrong: [400, "Code wrong"],
  already_paired: [409, "Already paired"],
  device_offline: [409, "Device offline"],
  pairing_paused: [429, "Too many wrong codes"],

  vehicle_offline: [409, "Vehicle offline"],
  command_pending: [409, "Another command is in progress"],
  unlock_first: [409, "Unlock first"],
  vehicle_moving: [409, "Stop the vehicle first"],
  speed_unknown: [409, "Waiting for the vehicle's speed"],
  engine_running: [409, "Switch the ignition off first"],
  request_late: [409, "The request arrived too late"],
  command_id_taken: [409, "Another command has this id"],

  pass_limit: [409, "A vehicle can have at most 10 passes"],
  pass_ended: [409, "This pass has ended"],
  pass_changed: [409, "The owner has changed this pass"],
  wrong_invitee: [403, "This pass is for another e-mail address"],

  no_map: [409, "The server has no map"],
  outside_map: [422, "No road near this point in the server's map"],
  link_unreadable: [422, "This link does not name its place"],
  no_route: [422, "No route leads there"],
  no_position: [409, "No position to start from"],
  routing_unavailable: [503, "Routing is not available right now"],
  trip_ended: [409, "This trip has ended"],
} as const satisfies Record<string, readonly [status: number, title: string]>;

export type ProblemCode = keyof typeof PROBLEMS;

/** RFC 9457 problem details. */
export const problemSchema = z
  .object({
    title: z.string(),
    status: z.number(),
    code: z.enum(Object.keys(PROBLEMS) as ProblemCode[]),
    detail: z.string().optional(),
    cause: z.string().optional().describe("Narrows the code, such as why access has ended"),
  })
  .meta({ id: "Problem" });
export type Problem = z.infer<typeof problemSchema>;
