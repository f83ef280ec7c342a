import { mkdirSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";

import { expect } from "vitest";

import { createDevice, settle } from "./device";

const needsSpace = ({ kind, args }) =>
  kind === "sql"
    ? /^(insert|update|commit)/.test(args[0])
    : /^(mark|write|copy|moveIn|make)/.test(kind);

/** Each says what happens to a step, given whether it is the chosen one or a later one. */
export const FAULTS = {
  "the app is killed": (app) => app.kill(),
  "one step fails": (_app, _step, isFirst) => {
    if (isFirst) throw new Error("EIO: i/o error");
  },
  "the disk fills up": (_app, step) => {
    if (!needsSpace(step)) return;
    throw new Error(step.kind === "sql" ? "database or disk is full" : "ENOSPC");
  },
};

/** A kill or a full disk at a read comes to the same as at the write after it, so those are skipped. */
function isWorthStriking(fault, { kind, args }) {
  const reads =
    kind === "sql"
      ? /^(select|pragma table)/.test(args[0])
      : /^(size|list|read|uri|checksum)/.test(kind);
  return !reads || fault === FAULTS["one step fails"];
}

function leaveHalfAFile(device, { kind, args }) {
  // A phone removes the file that is in the way before it renames.
  if (kind === "rename") rmSync(device.at(args[1]), { force: true });
  if (kind === "writePicked") writeFileSync(args[0], "{half");
  const target = { write: args[0], copy: args[1], copyIn: args[1] }[kind];
  if (!target) return;
  mkdirSync(path.dirname(device.at(target)), { recursive: true });
  writeFileSync(device.at(target), "II*\0<<{half");
}

/**
 * Runs `act` once for each of its file and database steps, with `fault` striking at that step, and
 * after a restart calls `check`. `outcome` is what the user was told: `value`, `error` or neither.
 */
export async function atEveryStep(
  fault,
  { prepare = (_device) => {}, arrange = async (_app, _device) => {}, act, check },
) {
  for (let chosen = 0; ; chosen++) {
    const device = createDevice();
    prepare(device);
    const app = await device.launch();
    const given = await arrange(app, device);
    await settle();

    let count = 0;
    let struck;
    app.beforeStep = (step) => {
      if (!struck && (!isWorthStriking(fault, step) || count++ < chosen)) return;
      const isFirst = !struck;
      struck ??= step.label;
      if (isFirst) leaveHalfAFile(device, step);
      fault(app, step, isFirst);
    };
    const outcome = {};
    act(app, given, device).then(
      (value) => Object.assign(outcome, { done: true, value }),
      (error) => Object.assign(outcome, { error }),
    );
    await settle();
    const leftBehind = device.files();

    try {
      const restarted = await device.launch();
      await check({ app: restarted, device, given, outcome, leftBehind });
      expect(device.files().filter((file) => file.startsWith("busy/"))).toEqual([]);
      expect(restarted.rows("pragma foreign_key_check")).toEqual([]);
    } catch (error) {
      error.message = `At step ${chosen} (${struck}): ${error.message}`;
      throw error;
    }
    if (!struck) return chosen;
  }
}
