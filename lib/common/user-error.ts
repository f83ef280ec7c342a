/** An expected failure whose message is written for the person using the app. */
export class UserError extends Error {}

export function messageFor(error: unknown, otherwise: string): string {
  return error instanceof UserError ? error.message : otherwise;
}
