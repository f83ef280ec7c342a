import { expect, test, vi } from "vitest";

import { defaultLook } from "@/lib/model/look";
import { fakeAppState } from "@/tests/phone/fakes/app-state";
import { hostObject, loadNative } from "@/tests/phone/harness/load-native";
import { patchLab } from "@/tests/support/colour";
import { AS_SHOT, decodePicture, develop, phoneSkia, sourceOf } from "@/tests/support/darkroom";

import { dngOf, drawScene, encode, grey, heicOf, pixelsOf } from "./support";

const heic = (width, height) => ({ ...sourceOf(heicOf(width, height)), uri: "file:///a.heic" });
const look = { ...defaultLook("daylight-200", 1), grain: 0, halation: 0 };

/** The app's darkroom with its native files, over a system that turns any HEIC into `decoded`. */
async function phoneWith(decoded) {
  const files = new Map();
  const released = vi.fn();
  const image = {
    ...decoded,
    release: released,
    async saveAsync({ format }) {
      files.set("file:///cache/1", await encode(decoded, format));
      return { uri: "file:///cache/1" };
    },
  };
  const renderAsync = async () => (decoded ? image : Promise.reject(new Error("Could not load")));
  const manipulate = vi.fn(() => ({ renderAsync, release: released }));
  const AppState = fakeAppState();
  const skia = await phoneSkia();
  const { MakeOffscreen } = skia.Surface;
  const onFlush = vi.fn();
  // iOS drops what the GPU is given in the background, and says nothing.
  skia.Surface.MakeOffscreen = (...request) => {
    const surface = MakeOffscreen(...request);
    surface.flush = () => {
      onFlush();
      if (AppState.currentState === "background") surface.ref.getCanvas().clear([0, 0, 0, 0]);
    };
    return surface;
  };
  const phone = loadNative({
    fakes: {
      "react-native": { AppState },
      "@shopify/react-native-skia": { Skia: hostObject(skia) },
      "expo-image-manipulator": {
        ImageManipulator: { manipulate },
        SaveFormat: { JPEG: "jpeg" },
      },
      "expo-file-system": {
        File: class {
          constructor(uri) {
            this.bytes = async () => files.get(uri);
            this.delete = () => files.delete(uri);
          }
        },
      },
    },
  });
  return {
    ...phone,
    AppState,
    onFlush,
    files,
    released,
    manipulate,
    darkroom: phone.require("@/lib/develop/app-darkroom").appDarkroom(),
  };
}

test("a HEIC is developed through the system's decoder, and leaves nothing behind", async () => {
  const { darkroom, files, released } = await phoneWith(pixelsOf(16, 24, () => [60, 110, 200]));
  const negative = await darkroom.open(heic(16, 24), AS_SHOT);
  const print = await decodePicture((await negative.print(look, null)).bytes);
  expect([negative.isRaw, print.width, print.height]).toEqual([false, 16, 24]);
  expect(patchLab(print, 8, 12, 4)[2]).toBeLessThan(-25);
  expect([files.size, released.mock.calls.length]).toEqual([0, 2]);
});

test("a HEIC that the system cannot decode is refused by name", async () => {
  await expect((await phoneWith(null)).darkroom.open(heic(16, 24), AS_SHOT)).rejects.toThrow(
    "cannot read this HEIC",
  );
});

test.each([
  [16320, 12240, 4080],
  [12000, 9000, 4000],
])("a picture of %i × %i is reduced as it is decoded", async (width, height, longEdge) => {
  const { darkroom, manipulate } = await phoneWith(pixelsOf(16, 12, () => grey(100)));
  const jpeg = Buffer.from(
    await encode(
      pixelsOf(16, 12, () => grey(100)),
      "jpeg",
    ),
  );
  jpeg.writeUInt32BE(height * 65536 + width, jpeg.indexOf(Buffer.from([0xff, 0xc0])) + 5);
  for (const source of [heic(width, height), { ...sourceOf(jpeg), uri: "file:///a.jpg" }]) {
    expect((await darkroom.open(source, AS_SHOT)).size).toEqual({ width: 16, height: 12 });
    expect(manipulate).toHaveBeenLastCalledWith(source.uri, {
      maxWidth: longEdge,
      maxHeight: longEdge,
    });
  }
});

test("a photo that is developing when the phone is locked is finished on return", async () => {
  const { darkroom, AppState, onFlush } = await phoneWith(null);
  const negative = await darkroom.open(sourceOf(dngOf(16, 16, () => grey(0.18))), AS_SHOT);
  const expected = await negative.print(look, null);

  onFlush.mockClear().mockImplementationOnce(() => AppState.change("background"));
  const printing = negative.print(look, null);
  await Promise.race([printing, vi.waitUntil(() => AppState.listeners.size > 0, 20_000)]);
  expect(onFlush).toHaveBeenCalledOnce();

  AppState.change("active");
  expect(await printing).toEqual(expected);
  expect(AppState.listeners.size).toBe(0);
});

test("a preview draws on the UI thread with nothing but its closure", async () => {
  const { darkroom, worklets, require } = await phoneWith(null);
  const bytes = dngOf(16, 16, () => grey(0.18));
  const negative = await darkroom.open(sourceOf(bytes), AS_SHOT);
  const preview = await negative.preview(16);
  const { lightOf } = require("@/tests/develop/light-of");
  const scene = (frame) =>
    worklets.runOnUISync(
      lightOf,
      preview.scene,
      { ...look, fill: 50, balance: preview.shotBalance },
      frame,
    );
  const [lightness] = patchLab(await drawScene(scene, { width: 8, height: 8 }), 4, 4, 4);
  const printed = await develop(bytes, { fill: 50 });
  expect(lightness).toBeGreaterThan(52);
  expect(lightness).toBeCloseTo(patchLab(printed, 8, 8, 4)[0], 0);
});
