export interface RepeatTables {
  /** The status and the answer are null until the write has succeeded. */
  writes: { id: string; startedAt: number; status: number | null; sealedAnswer: string | null };
}
