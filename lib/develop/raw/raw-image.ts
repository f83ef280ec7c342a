import type { LinearImage } from "@/lib/develop/linear-image";
import type { SceneColour } from "@/lib/develop/scene/scene-colour";
import type { TileRenderer } from "@/lib/develop/tile-renderer";
import type { Source } from "@/lib/develop/types";
import type { SkiaApi } from "@/lib/gpu/types";
import { confine, enclose, type Rect } from "@/lib/model/geometry";
import { diagonal, divide, multiply } from "@/lib/model/matrix";
import type { Lighting } from "@/lib/model/white-balance";
import { parseDng } from "@/lib/raw/parse-dng";
import type { Unpacker } from "@/lib/raw/pooled-unpacker";
import type { Dng } from "@/lib/raw/types";

import { fullSize } from "./full-size";
import { planNoiseRemoval } from "./noise-plan";
import { reduce } from "./reduce";
import { byCells, byPatches, type Reduction, suitsPatches } from "./reductions";
import { openSensor } from "./sensor";
import { survey, type Survey } from "./survey";

/** Pixels around the crop that filters can read. */
const MARGIN = 8;
/** A file this far from the balance that the camera was locked to did not follow the lock. */
const MAX_LOCK_ERROR_MIREDS = 40;

function sceneColour({ colour, baselineEv }: Dng, camera: Lighting): SceneColour {
  const asShot = colour(null);
  // The viewfinder took a locked camera at its word, so a chosen balance must start from the same.
  const lockError = Math.abs(1e6 / camera.balancedFor.kelvin - 1e6 / asShot.balance.kelvin);
  const balancedFor =
    !camera.metered && lockError < MAX_LOCK_ERROR_MIREDS ? camera.balancedFor : asShot.balance;
  const gain = 2 ** baselineEv;
  return {
    lighting: { balancedFor, metered: camera.metered },
    blown: [1.2, 2.5],
    toSrgb: (balance) => {
      "worklet";
      const { toSrgb, neutral } = colour(balance, balancedFor);
      return multiply(
        toSrgb,
        diagonal(divide(asShot.neutral, neutral)),
        diagonal([gain, gain, gain]),
      );
    },
  };
}

export function rawImage(skia: SkiaApi, unpacker: Unpacker, source: Source): LinearImage {
  const dng = parseDng(source.bytes);
  const sensor = openSensor(skia, unpacker, source.bytes, dng);
  const { crop, orientation, warp, gainTable } = dng;
  const around = (wanted: Rect) => confine(enclose(wanted, MARGIN), sensor.bounds);
  // Every size of an area shares its survey, which is a whole pass over the file.
  const surveys = new Map<string, Survey>();

  async function developColour(renderer: TileRenderer, area: Rect, reduction: Reduction) {
    const key = JSON.stringify(area);
    const found = surveys.get(key) ?? (await survey(sensor, area, dng.noise));
    surveys.set(key, found);
    const plan = planNoiseRemoval(sensor, found, 2 ** dng.baselineEv);
    return { plan, reduced: await reduce(renderer, sensor, found, plan, reduction) };
  }

  return {
    isRaw: true,
    crop,
    orientation,
    warp,
    gainTable,
    colour: sceneColour(dng, source.lighting),
    async develop(renderer, wanted) {
      const area = around(wanted);
      const { plan, reduced } = await developColour(renderer, area, byCells(sensor, area));
      return { full: fullSize(sensor, area, reduced, plan), reduced, pedestal: plan.pedestal };
    },
    reducer: {
      // A warp would resample the small picture a second time, and soften it.
      suits: (width) => !warp && suitsPatches(width),
      async develop(renderer, wanted, size) {
        const patches = byPatches(sensor, wanted, size);
        const { plan, reduced } = await developColour(renderer, around(wanted), patches);
        return { full: null, reduced, pedestal: plan.pedestal };
      },
    },
    dispose: sensor.dispose,
  };
}
