import { reportError } from "./error-log";

/** An expected failure whose message is written for the person using the app. */
export class UserError extends Error {}

/** The words to show for a failure. Whatever they hide is logged. */
export function messageFor(error: unknown, otherwise: string): string {
  const expected = error instanceof UserError;
  const message = expected ? error.message : otherwise;
  if (!expected || error.cause) reportError(message, error);
  return message;
}
