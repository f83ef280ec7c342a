import { z } from "zod";

import { bestEffort } from "@/lib/common/best-effort";
import { errorLog, MAX_LOGGED_ERRORS } from "@/lib/common/error-log";
import { createMutex } from "@/lib/common/mutex";

import type { Disk } from "./types";

const PATH = "cache/errors.json";
const storedLog = z.array(z.object({ at: z.string(), what: z.string(), detail: z.string() }));

async function readStored(disk: Disk) {
  if (!(await disk.size(PATH))) return [];
  return storedLog.parse(JSON.parse(new TextDecoder().decode(await disk.read(PATH))));
}

/** Adds the errors of earlier launches to the log, and from then on writes it after each new one. */
export async function keepErrorLog(disk: Disk): Promise<void> {
  const earlier = (await bestEffort("read the error log", readStored(disk))) ?? [];
  const inTurn = createMutex();
  const write = () =>
    disk.write(PATH, new TextEncoder().encode(JSON.stringify(errorLog.getState().errors)));
  // Reporting a failed write would ask for another.
  const save = () =>
    void inTurn(write).catch((error) => console.warn("Could not write the error log", error));

  const { errors } = errorLog.getState();
  errorLog.setState({ errors: [...earlier, ...errors].slice(-MAX_LOGGED_ERRORS) });
  if (errors.length > 0) save();
  errorLog.subscribe(save);
}
