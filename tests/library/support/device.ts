import { randomUUID } from "node:crypto";
import * as fs from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { fileURLToPath, pathToFileURL } from "node:url";

import { onTestFinished, vi } from "vitest";

import { createLibrary } from "@/lib/library/create-library";
import { defaultLook } from "@/lib/model/look";

import { contentOf, fakeCamera, fakeDarkroom, fakeFrame } from "./fakes";
import { nodeFolder } from "../../support/node-folder";
import { filesUnder, nodeDisk, nodeSqlite } from "../../support/node-storage";

export const LOOK = defaultLook("portrait-400", 7);
export const CONTROLS = { facing: "back", zoom: 1, exposureEv: 0, balance: null, raw: true };

export const never = () => new Promise(() => {});

/** Storage here answers in microtasks, so one turn of the event loop lets all of it finish. */
export const settle = () => new Promise((resolve) => setImmediate(resolve));

export const bytesAt = (uri) => new Uint8Array(fs.readFileSync(fileURLToPath(uri)));

/** A phone's storage, real SQLite included, on which the app can be launched again and again. */
export function createDevice() {
  const root = fs.mkdtempSync(path.join(tmpdir(), "library-"));
  const at = (name) => path.join(root, name);
  let kill = () => {};
  vi.spyOn(console, "warn").mockImplementation(() => {});
  onTestFinished(() => {
    kill();
    fs.rmSync(root, { recursive: true });
  });

  function temporary(bytes) {
    const file = at(`tmp/${randomUUID()}`);
    fs.mkdirSync(at("tmp"), { recursive: true });
    fs.writeFileSync(file, bytes);
    return pathToFileURL(file).href;
  }

  /** Kills the app if it is running. Set `app.beforeStep` to interfere with files and SQL. */
  async function launch({
    darkroom = fakeDarkroom(),
    beforeStep = (_step) => {},
    ...platform
  } = {}) {
    kill();
    const sqlite = nodeSqlite(root);
    let dead = false;
    kill = () => {
      dead = true;
      sqlite.close();
    };

    const app = {
      darkroom,
      beforeStep,
      kill,
      freeBytes: Infinity,
      camera: fakeCamera((bytes) => ({ uri: temporary(bytes) })),
    };
    const watched =
      (kind, run) =>
      async (...args) => {
        if (!dead) app.beforeStep({ kind, args, label: `${kind} ${args[0]}` });
        return dead ? never() : run(...args);
      };
    const disk = Object.fromEntries(
      Object.entries(nodeDisk(root)).map(([kind, run]) => [kind, watched(kind, run)]),
    );

    const library = await createLibrary({
      sqlite: {
        async connect(name) {
          const connection = await sqlite.connect(name);
          await connection("pragma synchronous = off", []).catch(() => {});
          return watched("sql", connection);
        },
        remove: watched("removeDatabase", sqlite.remove),
      },
      reserveBytes: 4,
      disk: { ...disk, hasRoomFor: async (bytes) => bytes <= app.freeBytes },
      darkroom,
      newId: randomUUID,
      ...platform,
    });

    await settle();
    const database = () =>
      sqlite.opened.get(
        fs.existsSync(at("database/second-in-use")) ? "library-2.db" : "library.db",
      );

    const press = ({ frame = Promise.resolve(fakeFrame()), look = LOOK, ...controls } = {}) =>
      library.capture({ camera: app.camera, controls: { ...CONTROLS, ...controls }, look, frame });

    return Object.assign(app, {
      library,
      database: database(),
      /** A folder that the user has picked. */
      pick: (folder) => nodeFolder(folder, root, watched),
      press,
      /** Takes a photo, lets it develop and gives its id. */
      async shoot(options) {
        const { photo } = await press(options).stored;
        await settle();
        return photo.id;
      },
      rows: (sql, ...params) =>
        database()
          .prepare(sql)
          .all(...params)
          .map((row) => ({ ...row })),
      ids: async () => (await library.roll(null)).items.map(({ id }) => id),
      /** What the fake darkroom was asked to print. */
      rendered: async (id, size = "screen") => contentOf(bytesAt(await library.render(id, size))),
    });
  }

  return {
    at,
    launch,
    kill: () => kill(),
    temporary,
    /** All but the databases, and the reserve that every library has. */
    files: () => filesUnder(root).filter((file) => !/^(library.*\.db|reserve\/)/.test(file)),
    /** The files, of any kind, that hold this text. */
    holding: (text) => filesUnder(root).filter((file) => fs.readFileSync(at(file)).includes(text)),
    read: (name) => new Uint8Array(fs.readFileSync(at(name))),
    remove: (name) => fs.rmSync(at(name), { recursive: true }),
  };
}

export async function launchFresh(options) {
  const device = createDevice();
  return { device, app: await device.launch(options) };
}
