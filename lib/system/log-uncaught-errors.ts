import { reportError } from "@/lib/common/error-log";

/** Long enough for the log to be written. */
const LAST_WRITE_MS = 300;

interface Hermes {
  enablePromiseRejectionTracker(options: {
    allRejections: boolean;
    onUnhandled(id: number, reason: unknown): void;
  }): void;
}

/** Sends whatever nothing else handled to the error log. Call it once, at launch. */
export function logUncaughtErrors(): void {
  const standardHandler = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error, isFatal) => {
    reportError("Uncaught error", error);
    // React Native's handler ends a release build, so it waits.
    setTimeout(() => standardHandler(error, isFatal), LAST_WRITE_MS);
  });
  // React Native tracks rejections only in development builds.
  (HermesInternal as Hermes).enablePromiseRejectionTracker({
    allRejections: true,
    onUnhandled: (_id, reason) => reportError("Unhandled rejection", reason),
  });
}
