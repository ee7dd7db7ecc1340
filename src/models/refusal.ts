import type { ZodType } from 'zod';

/** The app declined to do something, and the message says why in words meant for the user. */
export class Refusal extends Error {}

export const messageOf = (error: unknown): string => (error instanceof Error ? error.message : String(error));

/** The innermost cause, since the query builder wraps SQLite's message in one that quotes the user's data. */
function causeOf(error: unknown): string {
  return error instanceof Error && error.cause ? causeOf(error.cause) : messageOf(error);
}

/** What to show when something that the user asked for did not happen. */
export function explainFailure(error: unknown, what = 'That did not work, and nothing was changed.'): string {
  if (error instanceof Refusal) return error.message;
  const cause = causeOf(error);
  return /disk is full|SQLITE_FULL|quota|no space left/i.test(cause)
    ? `${what} The storage on this device is full. Free some space and try again.`
    : `${what} Please try again. (${cause})`;
}

export function parseOrRefuse<Value>(rule: ZodType<Value>, value: unknown): Value {
  const result = rule.safeParse(value);
  if (!result.success) throw new Refusal(result.error.issues[0]?.message);
  return result.data;
}
