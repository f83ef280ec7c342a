import { setTimeout } from "node:timers/promises";

import { vi } from "vitest";
import { createStore } from "zustand/vanilla";

import { DAYLIGHT } from "@/lib/model/white-balance";
import { CONTROLS } from "@/tests/support/camera-controls";

import { hostObject, loadNative } from "../phone/harness/load-native";
import { loadSkia } from "../support/skia";

export const SIZE = { width: 24, height: 32 };

export { CONTROLS };

/** The viewfinder as a phone runs it, on its UI runtime, with real shaders and a tiny picture. */
export async function phoneRig() {
  const real = await loadSkia();
  /** Whether each flush blocked its thread until the GPU was done. */
  const flushes = [];
  const MakeOffscreen = (width, height) =>
    Object.assign(real.Surface.Make(width, height), {
      flush: (sync = false) => flushes.push(sync),
    });
  const skia = hostObject({
    ...real,
    Surface: Object.assign(Object.create(real.Surface), { MakeOffscreen }),
  });
  const views = new Map();
  const viewApi = hostObject({
    setJsiProperty(id, _name, picture) {
      const surface = skia.Surface.Make(SIZE.width, SIZE.height);
      surface.getCanvas().drawPicture(picture);
      views.set(id, [...(views.get(id) ?? []), surface.makeImageSnapshot()]);
    },
  });
  vi.stubGlobal("SkiaViewApi", viewApi);

  const smallRenderer = { LIVE_LONG_EDGE: SIZE.height };
  const phone = loadNative({
    fakes: {
      "@shopify/react-native-skia": { Skia: skia },
      "@/lib/viewfinder/live-renderer": smallRenderer,
    },
  });
  const renderer = phone.require("@/lib/viewfinder/live-renderer.ts");
  Object.assign(smallRenderer, renderer, { LIVE_LONG_EDGE: SIZE.height });

  let sink;
  const state = createStore(() => ({ status: "stopped" }));
  const camera = {
    state,
    start: vi.fn(async (next) => {
      sink = next;
      state.setState({ status: "running" });
    }),
    stop: vi.fn(async () => state.setState({ status: "stopped" })),
    setControls: vi.fn(),
    quarterTurns: vi.fn(() => 0),
  };
  const { createViewfinderDriver } = phone.require("@/lib/viewfinder/viewfinder-driver");

  /** Lets the screen refresh, which is when the renderer learns that the GPU has finished. */
  async function refresh() {
    await (vi.isFakeTimers() ? vi.advanceTimersByTimeAsync(20) : setTimeout(20));
    await phone.idle();
  }

  return {
    refresh,
    flushes,
    showPreview: phone.require("@/lib/viewfinder/show-preview").showPreview,
    skia,
    camera,
    driver: createViewfinderDriver(camera),
    idle: phone.idle,
    /** What Review would show, in a new view, for the latest shot. */
    async review({ turns }) {
      await renderer.onRenderThread(renderer.createDisplay("review", SIZE).showKept, turns);
      return views.get("review")?.at(-1);
    },
    display: (id) => renderer.createDisplay(id, SIZE),
    /** Every picture that a view has been given. */
    shownIn: (id) => views.get(id) ?? [],
    /** Sends a landscape sensor's frame of four upright bands, and takes it back as a camera does. */
    async deliver(bands, frame = {}) {
      await phone.idle();
      const surface = skia.Surface.Make(64, 48);
      bands.forEach((colour, index) => {
        const paint = skia.Paint();
        paint.setColor(skia.Color(colour));
        surface.getCanvas().drawRect(skia.XYWHRect(16 * index, 0, 16, 48), paint);
      });
      const image = surface.makeImageSnapshot();
      const defaults = { orientation: 6, lighting: DAYLIGHT, sensorEv: 0, sensorZoom: 1 };
      phone.worklets.runOnUISync(sink, { ...defaults, ...frame, image });
      image.dispose();
      await refresh();
    },
  };
}

/** The mean red, green and blue of one row. */
export function rowColour(image, y) {
  const width = image.width();
  const row = image.readPixels(0, y, { width, height: 1, colorType: 4, alphaType: 2 });
  return [0, 1, 2].map(
    (channel) => row.reduce((sum, value, at) => sum + (at % 4 === channel ? value : 0), 0) / width,
  );
}

export function strongest(image, y) {
  const rgb = rowColour(image, y);
  return ["red", "green", "blue"][rgb.indexOf(Math.max(...rgb))];
}
