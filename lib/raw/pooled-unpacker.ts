import type { Rect } from "@/lib/model/geometry";

import type { Band } from "./container/read-layout";
import { decodeBand, STEPS, type BandJob } from "./decode/decode-band";
import type { ParsedDng } from "./parse-dng";
import type { Samples } from "./types";
import { bandJob, bandsUnder, emptyRegion, pasteBand } from "./unpack-region";

export interface Unpacker {
  /**
   * `unpackRegion` across workers. Decoding goes by bands of whole rows, and recent bands are kept
   * for as long as `dng` is, so regions need no alignment and may overlap. Walk a large image from
   * its top stored row down, and each band is decoded once.
   */
  unpackRegion(bytes: Uint8Array, dng: ParsedDng, rect: Rect): Promise<Samples>;
}

/** Runs `decodeBand` on another thread. It is given one job at a time, and owns the job's buffer. */
export type BandWorker = (job: BandJob) => Promise<ArrayBuffer | null>;

type BandCache = Map<Band, Promise<ArrayBuffer | null>>;

/** Holds all of a 12 MP photo, even one with three channels. */
const CACHE_BYTES = 80e6;

/** Drops the bands used longest ago, but never the `inUse` most recent. */
function trim(cache: BandCache, { layout, channels }: ParsedDng, inUse: number) {
  const bandBytes = layout.paddedWidth * layout.bands[0].height * channels * 2;
  const limit = Math.max(inUse, CACHE_BYTES / bandBytes);
  for (const band of cache.keys()) if (cache.size > limit) cache.delete(band);
}

export function pooledUnpacker(workers: BandWorker[]): Unpacker {
  const caches = new WeakMap<ParsedDng, BandCache>();
  const idle = [...workers];
  const waiting: ((worker: BandWorker) => void)[] = [];

  async function decode(bytes: Uint8Array, dng: ParsedDng, band: Band) {
    const { bitsPerSample, littleEndian } = dng.layout;
    // These samples only need copying, and a trip to a worker would copy them more often.
    if (bitsPerSample === 16 && littleEndian && !band.tiles[0].jpeg)
      return decodeBand(bandJob(bytes, dng, band), STEPS);

    const worker = idle.pop() ?? (await new Promise<BandWorker>((take) => waiting.push(take)));
    try {
      return await worker(bandJob(bytes, dng, band));
    } finally {
      const next = waiting.shift();
      if (next) next(worker);
      else idle.push(worker);
    }
  }

  return {
    async unpackRegion(bytes, dng, rect) {
      const bands = bandsUnder(dng, rect);
      const cache: BandCache = caches.get(dng) ?? new Map();
      caches.set(dng, cache);
      const decoding = bands.map((band) => {
        const decoded = cache.get(band) ?? decode(bytes, dng, band);
        cache.delete(band);
        cache.set(band, decoded);
        return decoded;
      });
      trim(cache, dng, bands.length);

      const region = emptyRegion(dng, rect);
      await Promise.all(
        bands.map(async (band, index) => pasteBand(region, dng, band, await decoding[index])),
      );
      return region;
    },
  };
}
