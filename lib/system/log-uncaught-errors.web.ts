import { reportError } from "@/lib/common/error-log";

export function logUncaughtErrors(): void {
  addEventListener("error", ({ error, message }) =>
    reportError("Uncaught error", error ?? message),
  );
  addEventListener("unhandledrejection", ({ reason }) =>
    reportError("Unhandled rejection", reason),
  );
}
