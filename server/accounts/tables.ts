import type { DistanceUnit, Language } from "@svr/domain/accounts";

export interface UserRow {
  id: string;
  email: string;
  passwordHash: string;
  displayName: string;
  unit: DistanceUnit;
  language: Language;
  timeZone: string | null;
  /** JSON. */
  mutedAlerts: string;
  /** JSON. */
  pushTokens: string;
  createdAt: number;
  /** Set until the address is confirmed. */
  confirmationCode: string | null;
  /** When the password or the address last changed, so that a restore keeps the newer ones. */
  credentialsChangedAt: number | null;
  restoredAt: number | null;
}

export interface SessionRow {
  id: string;
  tokenDigest: string;
  userId: string;
  deviceName: string | null;
  createdAt: number;
  lastUsedAt: number | null;
  expiresAt: number | null;
}

export interface AccountTables {
  users: UserRow;
  /** Deleted by their users, and nameless, until the sweep has erased their history. */
  closedAccounts: { userId: string };
  /** All that stays of a deleted account, so that no restore brings it back. */
  deletedAccounts: { idDigest: string };
  /** One row: an account from before this time may have been deleted without such a trace. */
  deletionHorizon: { at: number };
  /** Addresses that the operator lets sign up. */
  invitedAddresses: { email: string };
  sessions: SessionRow;
  passwordResets: { tokenDigest: string; userId: string; expiresAt: number };
  attempts: { id: string; subject: string; target: string | null; expiresAt: number };
}
