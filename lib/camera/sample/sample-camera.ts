import type { SkImage } from "@shopify/react-native-skia";

import { changeState, createCameraState, DEFAULT_CONTROLS } from "@/lib/camera/camera-state";
import { lensAt } from "@/lib/camera/lenses";
import type { Camera, CameraControls, FrameSink } from "@/lib/camera/types";
import { pause } from "@/lib/common/pause";
import { messageFor } from "@/lib/common/user-error";
import { JPEG } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";

import { flashGain, type GainMap, localToneMap, noGain, type SceneCodes } from "./gain-map";
import { decodeScene, processedImage } from "./sample-scene";
import { readSceneFile } from "./scene-file";
import { SCENE_NAMES, type SceneName, TELEPHOTO_ZOOM } from "./scene-names";
import { exposeSensor } from "./sensor";

export interface SampleOptions {
  /** How much darker the RAW is than the viewfinder, as it is on phones. */
  rawUnderEv?: number;
  /** The colour of the light on the scene. */
  kelvin?: number;
  light?: keyof typeof LIGHTS;
}

/** In dim light a phone shows a darker picture, and its RAW has far more noise than it shows. */
const LIGHTS = {
  bright: { ev: 0, noise: 5e-6 },
  dim: { ev: -0.7, noise: 2e-4 },
};
const FRAME_INTERVAL_MS = 1000 / 30;
const JPEG_QUALITY = 92;
const PIXELS = 1200 * 1600;
const LENSES = {
  back: [lensAt(1, PIXELS), lensAt(TELEPHOTO_ZOOM, PIXELS)],
  front: [lensAt(1, PIXELS)],
};

function sceneFor({ facing, zoom }: CameraControls): SceneName {
  return facing === "back" && zoom >= TELEPHOTO_ZOOM ? "telephoto" : facing;
}

const zoomOf = (name: SceneName) => (name === "telephoto" ? TELEPHOTO_ZOOM : 1);

/**
 * A camera pointed at a still life, for machines that have none. Like a phone on Auto it balances
 * its frames itself and applies the exposure bias; cropping and manual balance are left to the shader.
 */
export function createSampleCamera(
  skia: SkiaApi,
  { rawUnderEv = 1, kelvin = 5500, light = "bright" }: SampleOptions = {},
): Camera {
  const state = createCameraState({ canSwitch: true, canLock: true });
  const lighting = { balancedFor: { kelvin, tint: 0 }, metered: true };
  const { ev: lightEv, noise } = LIGHTS[light];
  const files = new Map<SceneName, Uint8Array>();
  const scenes: Partial<Record<SceneName, SceneCodes & { toneMap: GainMap }>> = {};
  let controls = DEFAULT_CONTROLS;
  let timer: ReturnType<typeof setInterval> | undefined;
  let sink: FrameSink | null = null;
  // The scene is still, so one image, and one file, serve until a control changes them.
  let shown: { image: SkImage; name: SceneName; ev: number } | undefined;
  let taken: { key: string; file: Promise<Uint8Array> } | undefined;

  // All at once, so that switching cameras works after the network has gone.
  async function load() {
    const missing = SCENE_NAMES.filter((name) => !files.has(name));
    await Promise.all(missing.map(async (name) => files.set(name, await readSceneFile(name))));
  }

  function sceneNamed(name: SceneName) {
    if (scenes[name]) return scenes[name];
    const scene = decodeScene(skia, files.get(name)!);
    return (scenes[name] = { ...scene, toneMap: localToneMap(scene) });
  }

  function deliver() {
    const name = sceneFor(controls);
    const ev = controls.exposureEv;
    if (shown?.name !== name || shown.ev !== ev) {
      const scene = sceneNamed(name);
      shown?.image.dispose();
      shown = { image: processedImage(skia, scene, scene.toneMap, ev + lightEv), name, ev };
    }
    const orientation = name === "front" ? 2 : 1;
    sink?.({ image: shown.image, orientation, lighting, sensorEv: ev, sensorZoom: zoomOf(name) });
  }

  async function makeFile(name: SceneName, raw: boolean, exposureEv: number, flash: boolean) {
    const scene = sceneNamed(name);
    const lit = flash ? flashGain(scene) : null;
    const ev = exposureEv + (flash ? 0 : lightEv);
    if (raw) {
      // The viewfinder cannot show how bright a flash picture should be, so the RAW must be right.
      const exposure = { ev: flash ? ev : ev - rawUnderEv, light: lighting.balancedFor, noise };
      return exposeSensor(scene, lit ?? noGain(scene), exposure);
    }
    const image = processedImage(skia, scene, lit ?? scene.toneMap, ev);
    const bytes = image.encodeToBytes(JPEG, JPEG_QUALITY);
    image.dispose();
    return bytes;
  }

  async function takeFile(...how: Parameters<typeof makeFile>) {
    if (taken?.key !== how.join()) taken = { key: how.join(), file: makeFile(...how) };
    return (await taken.file).slice();
  }

  function setControls(next: CameraControls) {
    if (sceneFor(next) !== sceneFor(controls)) changeState(state, { locked: false });
    controls = next;
    const { facing, raw } = next;
    changeState(state, {
      lenses: LENSES[facing],
      hasFlash: facing === "back",
      format: raw ? "dng" : "jpeg",
    });
  }
  setControls(controls);

  return {
    kind: "sample",
    state,
    setControls,

    async start(nextSink) {
      sink = nextSink;
      if (timer) return;
      state.setState({ status: "starting", problem: null });
      try {
        await load();
        if (!sink || timer) return;
        sceneNamed(sceneFor(controls));
        timer = setInterval(deliver, FRAME_INTERVAL_MS);
        state.setState({ status: "running" });
      } catch (error) {
        const problem = messageFor(error, "The sample scene could not be loaded.");
        state.setState({ status: "failed", problem });
      }
    },

    async stop() {
      clearInterval(timer);
      timer = undefined;
      sink = null;
      state.setState({ status: "stopped", locked: false });
    },

    // The scene is still and its focus is baked in, so there is nothing to do but say so.
    focus: (_point, options) => changeState(state, { locked: options?.lock ?? false }),

    async capture({ raw, onExposed }) {
      const name = sceneFor(controls);
      const sensorEv = controls.exposureEv;
      const flashFired = controls.flash && state.getState().hasFlash;
      await load();
      onExposed?.();
      // A phone takes its time here too, which lets the shot be confirmed before this work starts.
      await pause(3 * FRAME_INTERVAL_MS);
      return {
        content: { bytes: await takeFile(name, raw, sensorEv, flashFired) },
        format: raw ? "dng" : "jpeg",
        sensorEv,
        sensorZoom: zoomOf(name),
        mirrored: name === "front",
        lighting,
        flashFired,
      };
    },
  };
}
