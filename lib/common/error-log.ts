import { createStore } from "zustand/vanilla";

export interface LoggedError {
  /** In UTC, as 2027-01-06T16:40:02.000Z. */
  at: string;
  /** What the app was doing, or what the user was told. */
  what: string;
  /** The error and its causes, with the top of each stack. */
  detail: string;
}

export const MAX_LOGGED_ERRORS = 50;
const MAX_CAUSES = 4;
const MAX_MESSAGE_LENGTH = 300;
const STACK_LINES = 3;

/** The most recent errors, oldest first. */
export const errorLog = createStore<{ errors: LoggedError[] }>(() => ({ errors: [] }));

const reported = new WeakSet<Error>();

/** Takes only a message's first line: Drizzle lists a query's values, such as diary text, below it. */
function describe(error: unknown, causesLeft = MAX_CAUSES): string {
  const message = String(error).split("\n")[0].slice(0, MAX_MESSAGE_LENGTH);
  if (!(error instanceof Error)) return message;
  const calls = (error.stack ?? "").replace(error.message, "").split("\n").slice(1);
  const cause =
    error.cause && causesLeft > 0 ? [`Caused by ${describe(error.cause, causesLeft - 1)}`] : [];
  return [message, ...calls.slice(0, STACK_LINES), ...cause].join("\n");
}

/** The one place for errors that are handled and go no further. An error is logged once. */
export function reportError(what: string, error: unknown): void {
  if (error instanceof Error) {
    if (reported.has(error)) return;
    reported.add(error);
  }
  console.warn(what, error);
  const entry = { at: new Date().toISOString(), what, detail: describe(error) };
  errorLog.setState(({ errors }) => ({ errors: [...errors, entry].slice(-MAX_LOGGED_ERRORS) }));
}
