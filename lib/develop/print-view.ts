import type { SkImage, SkShader } from "@shopify/react-native-skia";

import { EDGE_EFFECT_MAP_EDGE } from "@/lib/film/resolving-power";
import { exactly, placed } from "@/lib/gpu/shaders";
import { LINEAR } from "@/lib/gpu/skia-enums";
import type { ImageEncoder } from "@/lib/gpu/types";
import { fitLongEdge, type Rect, type Size, stretch } from "@/lib/model/geometry";
import type { Look } from "@/lib/model/look";

import type { PictureLight } from "./picture-light";
import { PACK_SKSL } from "./scene/packed-light";
import { resampleFilter } from "./scene/resample";
import {
  balanceFor,
  type EdgeEffect,
  sceneInputs,
  type SceneSetup,
  sceneSksl,
} from "./scene/scene-shader";
import type { TileRenderer } from "./tile-renderer";
import { drawTiles } from "./tiles";
import { type View, viewTiles } from "./view";

/** On a smaller frame the edge effect would be no wider than a pixel or two. */
const MIN_EDGE_EFFECT_EDGE = 2.5 * EDGE_EFFECT_MAP_EDGE;
/** About how much a frame or fill brightens shadows. */
const DODGING_LIFT = 4;

export interface PrintJob {
  view: View;
  light: PictureLight;
  setup: SceneSetup;
  look: Look;
  frame: Size;
  /** The part of the frame that goes to the encoder. */
  part: Rect;
}

export async function printView(
  renderer: TileRenderer,
  job: PrintJob,
  encoder: ImageEncoder,
): Promise<void> {
  const { view, light, setup, look, frame, part } = job;
  const { makeShader, printer } = renderer;
  const steps = { rebalanced: balanceFor(setup, look) !== null, dodged: setup.tones !== null };
  const inScene = (size: Size, stored: SkShader, edge?: EdgeEffect) =>
    makeShader(
      sceneSksl({ ...steps, edgeEffect: edge !== undefined }),
      sceneInputs(setup, look, size, stored, edge),
    );

  const power = printer.resolvingPower(look);
  const detail = power ? Math.max(view.crop.width, view.crop.height) / power.details : 0;
  const longEdge = Math.max(frame.width, frame.height);

  // Shrinking the overview is slow, so the glow and the edge effect share one small copy.
  const map = fitLongEdge(frame, EDGE_EFFECT_MAP_EDGE);
  let copy = null as SkImage | null;
  const smallCopy = () =>
    (copy ??= renderer.drawIntermediate(
      "small copy",
      map,
      makeShader(PACK_SKSL, { children: [light.forBlurring(renderer, map)] }),
    ));
  function shrunk(size: Size): SkShader {
    if (longEdge <= EDGE_EFFECT_MAP_EDGE) return light.forBlurring(renderer, size);
    const width = map.width / size.width;
    const { sksl, uniforms } = resampleFilter({ width, aligned: width === 1, forGlow: true });
    const children = [exactly(smallCopy())];
    return makeShader(sksl, { uniforms, children, place: stretch(map, size) });
  }
  const glow = printer.glow((size) => inScene(size, shrunk(size)), frame, look);
  const surround = power && longEdge > MIN_EDGE_EFFECT_EDGE ? smallCopy() : null;

  function finish(stored: SkShader) {
    const edge = power &&
      surround && {
        surround: placed(renderer.skia, surround, LINEAR, stretch(map, frame)),
        strength: power.edgeEffect,
      };
    const scene = inScene(frame, stored, edge ?? undefined);
    const print = printer.shader(scene, glow, frame, look);
    scene.dispose();
    return print;
  }

  const lift = 2 ** (look.exposureEv + setup.gainEv) * (steps.dodged ? DODGING_LIFT : 1);
  try {
    const tiles = viewTiles(renderer, view, frame, { sources: light.sources, detail, part, lift });
    await drawTiles(renderer, tiles, finish, (data, at) =>
      encoder.paste(data, { ...at, x: at.x - part.x, y: at.y - part.y }),
    );
  } finally {
    glow.dispose();
    copy?.dispose();
  }
}
