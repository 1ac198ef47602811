import type { ProblemCode } from "@svr/domain/problems";

/** The server's codes, and the faults that only the app can see. */
export type ErrorCode =
  ProblemCode | "unreachable" | "address_invalid" | "address_insecure" | "not_our_server";

export class ApiError extends Error {
  constructor(
    readonly code: ErrorCode,
    /** Narrows the code, such as why access has ended. */
    override readonly cause?: string,
    detail?: string,
  ) {
    super(detail ?? code);
  }
}

export const hasCode = (error: unknown, ...codes: ErrorCode[]): error is ApiError =>
  error instanceof ApiError && codes.includes(error.code);

export const isDenied = (error: unknown): error is ApiError =>
  hasCode(error, "access_revoked", "permission_missing");

/** The server has said no. After any other failure, the call may still have had its effect. */
export const isRefusal = (error: unknown): error is ApiError =>
  error instanceof ApiError && !hasCode(error, "unreachable", "server_error", "unavailable");
