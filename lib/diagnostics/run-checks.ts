import type { LoggedError } from "@/lib/common/error-log";
import { pause } from "@/lib/common/pause";

export interface Check {
  name: string;
  /** Resolves to what was found, and rejects with what was wrong. */
  run(): Promise<string>;
}

export interface CheckResult {
  name: string;
  passed: boolean;
  detail: string;
}

export function demand(holds: boolean, found: string): string {
  if (!holds) throw new Error(found);
  return found;
}

/** One at a time, so that their timings are their own. A failure does not stop the rest. */
export async function runChecks(checks: Check[], onResult: (result: CheckResult) => void) {
  for (const { name, run } of checks) {
    // Some checks hold the thread, so the screen is given a turn first.
    await pause();
    onResult(
      await run().then(
        (detail) => ({ name, passed: true, detail }),
        (error: unknown) => {
          const detail = error instanceof Error ? error.message : String(error);
          return { name, passed: false, detail };
        },
      ),
    );
  }
}

export const formatError = ({ at, what, detail }: LoggedError) => `${at} ${what}\n${detail}`;

export function formatReport(
  device: string,
  results: CheckResult[],
  errors: LoggedError[],
): string {
  const lines = results.map(
    ({ name, passed, detail }) => `${passed ? "PASS" : "FAIL"} ${name}: ${detail}`,
  );
  const log = [`Recent errors: ${errors.length}`, ...errors.map(formatError)];
  return [[device, ...lines].join("\n"), ...log].join("\n\n");
}
