import { createStore } from "zustand/vanilla";

import { reportError } from "@/lib/common/error-log";
import {
  DamagedDatabase,
  type Database,
  databaseOver,
  openStatements,
  type RunStatements,
} from "@/lib/storage/database";
import type { FileStore } from "@/lib/storage/file-store";
import type { Connection, Sqlite } from "@/lib/storage/types";

// A browser cannot rename a database. So there are two names: a rebuild fills the one that is not in
// use, and takes effect when one mark is made or removed. The damaged file stays under the other.

const NAMES = ["library.db", "library-2.db"];
const SECOND_IN_USE = "database/second-in-use";
const OTHER_EXISTS = "database/other-exists";

export type DatabaseFiles = Awaited<ReturnType<typeof openDatabaseFiles>>;

/** Opens the database in use. A damaged one does not reject here, but fails every query. */
export async function openDatabaseFiles(sqlite: Sqlite, files: FileStore) {
  const damage = createStore(() => ({ found: false }));
  let inUse = (await files.size(SECOND_IN_USE)) === null ? 0 : 1;
  const open = (index: number) => openStatements(() => sqlite.connect(NAMES[index]), files);

  function notice(error: unknown) {
    if (!(error instanceof DamagedDatabase)) throw error;
    reportError("The database is damaged", error);
    damage.setState({ found: true });
    return (): Promise<never> => Promise.reject(error);
  }
  let run: RunStatements = await open(inUse).catch(notice);

  async function eraseOther() {
    if ((await files.size(OTHER_EXISTS)) === null) return;
    await sqlite.remove(NAMES[1 - inUse]);
    await files.remove(OTHER_EXISTS);
  }

  return {
    db: databaseOver((statements) => run(statements).catch((error) => notice(error)())),
    damage,

    /** Erases the file that a rebuild has kept aside, if there is one. */
    eraseOther,

    /** Puts a new database in place of the damaged one, once `fill` has filled it. */
    async rebuild(fill: (fresh: Database, damaged: Connection) => Promise<void>) {
      await eraseOther();
      await files.mark(OTHER_EXISTS);
      const fresh = await open(1 - inUse);
      await fill(databaseOver(fresh), await sqlite.connect(NAMES[inUse]));
      await (inUse === 0 ? files.mark(SECOND_IN_USE) : files.remove(SECOND_IN_USE));
      inUse = 1 - inUse;
      run = fresh;
      damage.setState({ found: false });
    },
  };
}
