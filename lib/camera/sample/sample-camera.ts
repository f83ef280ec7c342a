import type { SkImage } from "@shopify/react-native-skia";
import { createStore } from "zustand/vanilla";

import type { Camera, CameraControls, CameraState, Facing, FrameSink } from "@/lib/camera/types";
import { JPEG } from "@/lib/gpu/skia-enums";
import type { SkiaApi } from "@/lib/gpu/types";

import { loadScene, processedImage, type SceneCodes } from "./sample-scene";
import { exposeSensor } from "./sensor";

export interface SampleOptions {
  /** How much darker the RAW is than the viewfinder, as it is on phones. */
  rawUnderEv?: number;
  /** The colour of the light on the scene. */
  kelvin?: number;
}

type Scenes = Record<Facing, SceneCodes>;

const FRAME_INTERVAL_MS = 1000 / 30;
const JPEG_QUALITY = 92;

/**
 * A camera pointed at a still life, for machines that have none. Like a phone on Auto it balances
 * its frames itself and applies the exposure bias; zoom and manual balance are left to the shader.
 */
export function createSampleCamera(
  skia: SkiaApi,
  { rawUnderEv = 1, kelvin = 5500 }: SampleOptions = {},
): Camera {
  const state = createStore<CameraState>(() => ({
    status: "stopped",
    problem: null,
    canSwitch: true,
    maxZoom: 4,
    rawUnsupported: null,
  }));
  const lighting = { balancedFor: { kelvin, tint: 0 }, metered: true };
  let controls: Pick<CameraControls, "facing" | "exposureEv"> = { facing: "back", exposureEv: 0 };
  let loaded: Scenes | undefined;
  let timer: ReturnType<typeof setInterval> | undefined;
  let sink: FrameSink | null = null;
  // The scene is still, so one image serves until a control changes it.
  let shown: { image: SkImage; facing: Facing; ev: number } | undefined;

  // Both at once, so that switching cameras works after the network has gone.
  async function load(): Promise<Scenes> {
    return (loaded ??= {
      back: await loadScene(skia, "back"),
      front: await loadScene(skia, "front"),
    });
  }

  function deliver(scenes: Scenes) {
    const { facing, exposureEv: ev } = controls;
    if (shown?.facing !== facing || shown.ev !== ev) {
      shown?.image.dispose();
      shown = { image: processedImage(skia, scenes[facing], ev), facing, ev };
    }
    const orientation = facing === "front" ? 2 : 1;
    sink?.({ image: shown.image, orientation, lighting, sensorEv: ev, sensorZoom: 1 });
  }

  function processedJpeg(scene: SceneCodes, ev: number): Uint8Array {
    const image = processedImage(skia, scene, ev);
    const bytes = image.encodeToBytes(JPEG, JPEG_QUALITY);
    image.dispose();
    return bytes;
  }

  return {
    kind: "sample",
    state,

    async start(nextSink) {
      sink = nextSink;
      if (timer) return;
      state.setState({ status: "starting", problem: null });
      try {
        const scenes = await load();
        if (!sink || timer) return;
        timer = setInterval(() => deliver(scenes), FRAME_INTERVAL_MS);
        state.setState({ status: "running" });
      } catch (error) {
        console.error(error);
        state.setState({ status: "failed", problem: "The sample scene could not be loaded." });
      }
    },

    async stop() {
      clearInterval(timer);
      timer = undefined;
      sink = null;
      state.setState({ status: "stopped" });
    },

    setControls(next) {
      controls = next;
    },

    // The scene's focus is baked in, and it is evenly lit.
    focus() {},

    async capture({ raw, onExposed }) {
      const { facing, exposureEv } = controls;
      const scene = (await load())[facing];
      onExposed?.();
      // A phone takes its time here too, which lets Review show the frame before this work starts.
      await new Promise((resolve) => setTimeout(resolve, 2 * FRAME_INTERVAL_MS));
      const bytes = raw
        ? exposeSensor(scene, exposureEv - rawUnderEv, lighting.balancedFor)
        : processedJpeg(scene, exposureEv);
      return {
        content: { bytes },
        format: raw ? "dng" : "jpeg",
        sensorEv: exposureEv,
        sensorZoom: 1,
        mirrored: facing === "front",
        lighting,
        quarterTurns: 0,
        flashFired: false,
      };
    },
  };
}
