import { reportError } from "./error-log";

/**
 * For work that the user's request does not depend on, such as tidying that the next launch repeats.
 * A failure is logged and goes no further.
 */
export async function bestEffort<T>(what: string, work: Promise<T>): Promise<T | null> {
  try {
    return await work;
  } catch (error) {
    reportError(`Could not ${what}`, error);
    return null;
  }
}
