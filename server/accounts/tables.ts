import type { DistanceUnit, Language } from "@svr/domain/accounts";

export interface UserRow {
  id: string;
  email: string;
  passwordHash: string;
  displayName: string;
  unit: DistanceUnit;
  language: Language;
  /** JSON. */
  mutedAlerts: string;
  /** JSON. */
  pushTokens: string;
  createdAt: number;
}

export interface AccountTables {
  users: UserRow;
  /** Deleted by their users, and nameless, until the sweep has erased their history. */
  closedAccounts: { userId: string };
  sessions: { tokenDigest: string; userId: string; createdAt: number };
  passwordResets: { tokenDigest: string; userId: string; expiresAt: number };
  attempts: { id: string; subject: string; expiresAt: number };
}
