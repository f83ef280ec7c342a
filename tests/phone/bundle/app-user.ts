import fs from "node:fs";
import path from "node:path";
import { DatabaseSync } from "node:sqlite";

import { expect, onTestFailed, onTestFinished, vi } from "vitest";

import { launchBundle } from "./launch-bundle";
import { controlsIn, obstacle, shownBoxes } from "./reach";
import { writeTestDng } from "../../support/dng-writer";
import { loadSkia } from "../../support/skia";

/** Slow, since each frame is printed on the CPU. */
const FRAME_MS = 250;
/** The sensor lies on its side. Upright, the scene is red above and blue below. */
const SENSOR = { width: 64, height: 48 };
export const UPRIGHT = { width: 48, height: 64, top: "red", bottom: "blue" };
const IPHONE_JPEG = {
  components: 2,
  predictor: 1,
  pointTransform: 0,
  restartLines: 0,
  tables: "shared",
  shape: "row",
};
const RED = [0.4, 0.04, 0.04];
const BLUE = [0.04, 0.04, 0.4];

/** An iPhone compresses its RAW, which takes it through the unpacking workers. */
function sceneDng(platform) {
  const at = (_x, y) => (y < SENSOR.width / 2 ? RED : BLUE);
  const jpeg = platform === "ios" ? IPHONE_JPEG : null;
  const picture = { width: SENSOR.height, height: SENSOR.width, at };
  return writeTestDng(picture, { orientation: 6, bits: 12, jpeg }).bytes;
}

function sceneFrame(skia, turnsToUpright) {
  const { width, height } = SENSOR;
  const [across, down] = turnsToUpright ? [width, height] : [height, width];
  const surface = skia.Surface.Make(across, down);
  const paint = skia.Paint();
  paint.setColor(skia.Color("#B03434"));
  surface.getCanvas().clear(skia.Color("#3434B0"));
  const top = turnsToUpright ? [across / 2, down] : [across, down / 2];
  surface.getCanvas().drawRect(skia.XYWHRect(0, 0, ...top), paint);
  return surface.makeImageSnapshot();
}

/** The exported app on a phone that has not yet been asked for the camera, and a hand to use it. */
export async function openApp(model, options = {}) {
  const { platform, screen } = model;
  const skia = await loadSkia();
  const app = await launchBundle(model, {
    permission: "undecided",
    drawFrame: ({ turnsToUpright }) => sceneFrame(skia, turnsToUpright),
    photoBytes: ({ format }) =>
      format === "dng" ? sceneDng(platform) : sceneFrame(skia, 0).encodeToBytes(3, 95),
    ...options,
  });
  const { fabric, phone } = app;
  onTestFailed(() => console.error("What the app logged:", app.errors));
  const camera = setInterval(phone.deliverFrame, FRAME_MS);
  onTestFinished(() => clearInterval(camera));

  /** Lets the phone run until `check` stops throwing. */
  const until = (check) =>
    vi.waitFor(
      async () => {
        fabric.layOut();
        await app.idle();
        return check();
      },
      { timeout: 60_000, interval: 20 },
    );

  const shown = () => shownBoxes(fabric.layOut());

  function labelled(label) {
    const box = shown().findLast(({ view: { props } }) => {
      const enabled = !props.accessibilityState?.disabled;
      return enabled && new RegExp(`^${label}$`).test(props.accessibilityLabel);
    });
    expect(box, `"${label}" on screen`).toBeDefined();
    return box.view;
  }
  const find = (label) => until(() => labelled(label));

  /** Waits until a thumb could get to this control, and to every other on its screen. */
  const reach = (label) =>
    until(() => {
      const view = labelled(label);
      const window = fabric.layOut();
      const obstacles = controlsIn(window).flatMap((box) => obstacle(window, box, screen) ?? []);
      expect(obstacles, `Controls out of reach, before "${label}"`).toEqual([]);
      return view;
    });

  return {
    app,
    until,
    find,
    shown,
    press: async (label) => fabric.send(await reach(label), "topClick"),
    type: async (label, text) =>
      fabric.send(await reach(label), "topChange", { text, eventCount: 1 }),
    tap: async (label, point) => app.finger.tap(await reach(label), point),
    drag: async (label, translation) => app.finger.drag(await reach(label), translation),
    /** The rows of a table in the app's database. */
    stored(table) {
      using database = new DatabaseSync(
        path.join(phone.storage.folders.document, "SQLite/library.db"),
      );
      return database.prepare(`select * from ${table}`).all();
    },
    nextPicture() {
      const before = app.pictures;
      return until(() => expect(app.pictures).toBeGreaterThan(before));
    },
    /** The strongest channel near the top and the bottom of the photo that was last put on screen. */
    async shownPhoto() {
      const [, uri] = await until(() => {
        const shown = app.calls.findLast(
          ([name, address]) => name === "showImage" && address.startsWith("file:"),
        );
        expect(shown).toBeDefined();
        return shown;
      });
      const image = skia.Image.MakeImageFromEncoded(
        skia.Data.fromBytes(new Uint8Array(fs.readFileSync(new URL(uri)))),
      );
      const colourAt = (y) => {
        const info = { width: 1, height: 1, colorType: 4, alphaType: 2 };
        const [red, , blue] = image.readPixels(image.width() >> 1, y, info);
        return red > blue ? "red" : "blue";
      };
      const [width, height] = [image.width(), image.height()];
      return { width, height, top: colourAt(8), bottom: colourAt(height - 8) };
    },
  };
}
