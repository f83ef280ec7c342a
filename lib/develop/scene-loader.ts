import { imageOf } from "@/lib/gpu/pixels";
import type { Framing } from "@/lib/model/framing";
import { fitLongEdge, orientedSize } from "@/lib/model/geometry";

import type { LinearImage } from "./linear-image";
import { edgeToLoad, loadLight, type PictureLight } from "./picture-light";
import type { SceneSetup } from "./scene/scene-shader";
import type { TileRenderer } from "./tile-renderer";
import { shownByGainTable } from "./tone/gain-table-reference";
import type { Reference } from "./tone/match-frame";
import { METERING_EDGE, type Metering } from "./tone/metering";
import { planTones, type ToneMap } from "./tone/tone-map";
import type { View } from "./view";

/** The size of the copy of a view on which its broad light is judged. */
export const meteringSize = ({ crop, orientation }: View) =>
  fitLongEdge(orientedSize(crop, orientation), METERING_EDGE);

/**
 * Keeps a picture's light and tones between prints. Each size always has the same light, so a print
 * does not depend on those before it. `seen` is the viewfinder's frame at `meteringSize`.
 */
export function createSceneLoader(
  image: LinearImage,
  view: View,
  framing: Framing,
  seen: Reference | null,
) {
  const byEdge = new Map<number, { light: PictureLight; toneMap?: ToneMap }>();

  const referenceFor = (picture: Metering) =>
    seen ??
    (image.gainTable && {
      shown: shownByGainTable(picture, view, image.gainTable),
      gainEv: framing.gainEv,
      isFrame: false,
    });

  return {
    /** The caller disposes the setup's tones. */
    async load(renderer: TileRenderer, longEdge: number, withTones: boolean) {
      const edge = edgeToLoad(image, view, longEdge);
      const kept = byEdge.get(edge) ?? { light: await loadLight(renderer, image, view, edge) };
      byEdge.set(edge, kept);
      const { light } = kept;
      const setup: SceneSetup = {
        ...framing,
        colour: image.colour,
        pedestal: light.pedestal,
        tones: null,
      };
      if (withTones) {
        if (!kept.toneMap) {
          const picture = await light.meter(renderer, meteringSize(view));
          kept.toneMap = planTones(picture, referenceFor(picture), framing.gainEv);
        }
        const { gainEv, pixels, ranges } = kept.toneMap;
        setup.gainEv = gainEv;
        setup.tones = { image: imageOf(renderer.skia, pixels), ranges };
      }
      return { light, setup };
    },

    dispose: () => byEdge.forEach(({ light }) => light.dispose()),
  };
}
