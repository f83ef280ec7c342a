import { beforeEach, expect, test, vi } from "vitest";

import { errorLog, MAX_LOGGED_ERRORS, reportError } from "@/lib/common/error-log";
import { messageFor, UserError } from "@/lib/common/user-error";
import { keepErrorLog } from "@/lib/storage/keep-error-log";

const logged = () => errorLog.getState().errors;

beforeEach(() => {
  vi.spyOn(console, "warn").mockImplementation(() => {});
  errorLog.setState({ errors: [] });
});

test("friendly words log the error that they hide, once, and a plain refusal logs nothing", () => {
  const error = new TypeError("x is undefined");
  expect([messageFor(error, "Try again."), messageFor(error, "Try again.")]).toEqual([
    "Try again.",
    "Try again.",
  ]);
  messageFor(new UserError("Write something."), "");
  messageFor(new UserError("Not enough storage.", { cause: new Error("ENOSPC") }), "");
  expect(logged().map(({ what }) => what)).toEqual(["Try again.", "Not enough storage."]);
  expect(logged()[0].detail).toContain("TypeError: x is undefined");
  expect(logged()[1].detail).toContain("Caused by Error: ENOSPC");
});

test("the values of a failed query stay out of the log", () => {
  reportError(
    "Saving",
    new Error("Failed query: insert into diary_entries\nparams: my secret\n at home"),
  );
  expect(logged()[0].detail).toContain("Failed query");
  expect(logged()[0].detail).not.toMatch(/secret|at home/);
});

test("the log keeps the newest errors, across launches", async () => {
  const earlier = Array.from({ length: MAX_LOGGED_ERRORS }, (_, n) => ({
    at: "",
    what: `old ${n}`,
    detail: "",
  }));
  let stored = Buffer.from(JSON.stringify(earlier));
  reportError("before the file was read", "early");
  await keepErrorLog({
    size: async () => stored.length,
    read: async () => stored,
    write: async (_path, bytes) => void (stored = Buffer.from(bytes)),
  });
  reportError("after", "late");
  await vi.waitFor(() =>
    expect(JSON.parse(stored).map(({ what }) => what)).toEqual([
      ...earlier.slice(2).map(({ what }) => what),
      "before the file was read",
      "after",
    ]),
  );
});
