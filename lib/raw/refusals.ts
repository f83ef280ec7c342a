import { UserError } from "@/lib/common/user-error";

/** `fault` and `feature` complete the sentence, in words that a photographer can follow. */
export const damaged = (fault: string) => new UserError(`This RAW file is damaged: ${fault}.`);

export const unsupported = (feature: string) =>
  new UserError(`This RAW file uses ${feature}, which the app cannot develop.`);

/** For parts of a file that can be done without: null instead of a refusal. */
export function unlessRefused<T>(read: () => T): T | null {
  try {
    return read();
  } catch (error) {
    if (error instanceof UserError) return null;
    throw error;
  }
}
