import * as fs from "node:fs";
import path from "node:path";

import { BACKUP_FOLDER } from "@/lib/library/backup/backup-folder";

import { launchFresh } from "./device";
import { newRoot } from "./phone";
import { contents, fill } from "./whole-library";
import { filesUnder } from "../../support/node-storage";

/** A place outside any phone, where a backup is made. */
export function createDrive(copyOf) {
  const root = newRoot();
  if (copyOf) fs.cpSync(copyOf.root, root, { recursive: true });
  const at = (name) => path.join(root, BACKUP_FOLDER, name);
  const files = () => filesUnder(at(""));
  return {
    root,
    at,
    files,
    /** The file of that photo or strip whose name starts that way. */
    find: (id, start) => files().find((file) => file.includes(`${id}/${start}`)),
    text: (name) => fs.readFileSync(at(name), "utf8"),
    holding: (text) => files().filter((file) => fs.readFileSync(at(file)).includes(text)),
    backUp: (app, options) => app.library.backUp(app.pick(root), options),
    restore: (app, options) => app.library.restore(app.pick(root), options),
  };
}

/** A library with one of everything, and its backup. */
export async function backedUp() {
  const { app, device } = await launchFresh();
  const ids = await fill(app, device);
  const drive = createDrive();
  await drive.backUp(app);
  return { app, device, ids, drive, before: await contents(app, device) };
}

/** What a new phone gets from the drive. */
export async function restored(drive) {
  const { app, device } = await launchFresh();
  const outcome = await drive.restore(app);
  return { app, device, outcome, after: await contents(app, device) };
}
