import { File } from "expo-file-system";
import { scheduleOnRN } from "react-native-worklets";

import { DEFAULT_CONTROLS } from "@/lib/camera/camera-state";
import type { Camera, Shot } from "@/lib/camera/types";
import { reportError } from "@/lib/common/error-log";
import { withinTime } from "@/lib/common/within-time";
import type { Darkroom } from "@/lib/develop/types";
import { defaultLook } from "@/lib/model/look";
import { parseDng } from "@/lib/raw/parse-dng";
import type { Display } from "@/lib/viewfinder/types";
import type { ViewfinderDriver } from "@/lib/viewfinder/viewfinder-driver";

import { type Check, demand } from "./run-checks";

/** The stock with the most to draw. */
const STOCK = "tungsten-500";
const CONTROLS = { ...DEFAULT_CONTROLS, tungstenFilm: true, raw: true };
/** The first half pays for shaders and textures, and is left out. */
const MEASURED_FRAMES = 60;
const FRAMES_LIMIT_MS = 20_000;
const TARGET_FPS = 24;

async function timed<T>(work: () => Promise<T>): Promise<[T, string]> {
  const started = performance.now();
  const result = await work();
  return [result, `${Math.round(performance.now() - started)} ms`];
}

interface Shown {
  at: number;
  costMs: number;
}

/** The same display, telling this thread of each frame that it has finished. */
function watched(display: Display, onShown: (shown: Shown) => void): Display {
  return {
    ...display,
    show(painting) {
      "worklet";
      display.show({
        ...painting,
        onShown: (costMs) => scheduleOnRN(onShown, { at: performance.now(), costMs }),
      });
    },
  };
}

async function measureFrames(driver: ViewfinderDriver, display: Display) {
  const frames: Shown[] = [];
  let detach = () => {};
  const enough = new Promise<void>((resolve, reject) => {
    const count = (shown: Shown) => frames.push(shown) === MEASURED_FRAMES && resolve();
    detach = driver.attach(watched(display, count), reject);
  });
  await withinTime(enough, FRAMES_LIMIT_MS, "Waiting for frames")
    .catch((error: Error) => {
      const { status, problem } = driver.camera.state.getState();
      throw new Error(
        `${error.message} after ${frames.length}. ${problem ?? `The camera is ${status}.`}`,
      );
    })
    .finally(detach);

  const steady = frames.slice(frames.length >> 1);
  const fps = (1000 * (steady.length - 1)) / (steady[steady.length - 1].at - steady[0].at);
  const costMs = steady.reduce((sum, frame) => sum + frame.costMs, 0) / steady.length;
  const found = `${fps.toFixed(1)} fps, ${costMs.toFixed(1)} ms to draw a frame`;
  return demand(fps >= TARGET_FPS, found);
}

function describeDng(bytes: Uint8Array): string {
  const { cfa, layout, baselineEv, shading, colour } = parseDng(bytes);
  return [
    `${cfa ? "Bayer" : "LinearRaw"} ${layout.bitsPerSample}-bit`,
    `baseline ${baselineEv.toFixed(2)} EV`,
    `as shot ${Math.round(colour(null).balance.kelvin)} K`,
    shading ? "with lens shading" : "no lens shading",
  ].join(", ");
}

async function developShot(darkroom: Darkroom, { content, format, lighting }: Shot) {
  const uri = "uri" in content ? content.uri : null;
  const bytes = "uri" in content ? await new File(content.uri).bytes() : content.bytes;
  const file = `${format.toUpperCase()} of ${(bytes.length / 1e6).toFixed(1)} MB`;
  const framing = { zoom: 1, mirrored: false, gainEv: 0, balance: null };
  const [negative, opening] = await timed(() => darkroom.open({ bytes, uri, lighting }, framing));
  try {
    const look = defaultLook(STOCK, 1);
    const [, screen] = await timed(() => negative.print(look, 1440));
    const [full, fullSize] = await timed(() => negative.print(look, null));
    return [
      `${file}, ${full.width}×${full.height}${format === "dng" ? `, ${describeDng(bytes)}` : ""}`,
      `opened in ${opening}, screen size in ${screen}, full size in ${fullSize}`,
    ].join("; ");
  } finally {
    negative.dispose();
  }
}

async function checkShot(camera: Camera, darkroom: Darkroom, raw: boolean) {
  const { rawUnsupported } = camera.state.getState();
  if (raw && rawUnsupported) throw new Error(rawUnsupported);
  const [shot, taking] = await timed(() => camera.capture({ raw }));
  try {
    return `Taken in ${taking}; ${await developShot(darkroom, shot)}`;
  } finally {
    if ("uri" in shot.content) new File(shot.content.uri).delete();
  }
}

/** The shots go straight from the camera to the darkroom and are then deleted. */
export function cameraChecks(
  driver: ViewfinderDriver,
  display: Display,
  darkroom: Darkroom,
): Check[] {
  const { camera } = driver;
  return [
    { name: "Frame rate", run: () => measureFrames(driver, display) },
    { name: "RAW capture", run: () => checkShot(camera, darkroom, true) },
    { name: "Fallback capture", run: () => checkShot(camera, darkroom, false) },
  ];
}

/** Runs the camera in the display until the result is called. */
export function showCamera(driver: ViewfinderDriver, display: Display): () => void {
  driver.setUp(CONTROLS, defaultLook(STOCK, 1));
  return driver.attach(display, (error) => reportError("The viewfinder did not start", error));
}
