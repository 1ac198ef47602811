import { hasCode } from "./errors";
import { newId } from "./newId";

/** Only the latest write counts: after another one, the same request is a new wish. */
let unanswered: { request: string; key: string } | undefined;

/** Runs a write under a random key, which it keeps if it is made again after a lost answer. */
export async function withRepeatKey<Answer>(
  request: string,
  write: (key: string) => Promise<Answer>,
): Promise<Answer> {
  if (unanswered?.request !== request) unanswered = { request, key: newId() };
  const { key } = unanswered;
  const forget = (): void => {
    if (unanswered?.key === key) unanswered = undefined;
  };
  try {
    const answer = await write(key);
    forget();
    return answer;
  } catch (error) {
    // The user has now been told to check first, so the next try is meant.
    if (hasCode(error, "outcome_unknown")) forget();
    throw error;
  }
}
