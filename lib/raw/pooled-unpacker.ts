import type { Rect } from "@/lib/model/geometry";

import type { Band } from "./container/read-layout";
import type { BandJob } from "./decode/decode-band";
import type { ParsedDng } from "./parse-dng";
import type { Samples } from "./types";
import {
  bandJob,
  bandsUnder,
  emptyRegion,
  isStoredPlain,
  pasteDecoded,
  unpackRegion,
} from "./unpack-region";

export interface Unpacker {
  /**
   * `unpackRegion` across workers. Decoding goes by bands of whole rows, and recent bands are kept
   * for as long as `dng` is, so regions need no alignment and may overlap. Walk a large image from
   * its top stored row down, and each band is decoded once; those below a region start with it.
   */
  unpackRegion(bytes: Uint8Array, dng: ParsedDng, rect: Rect, into?: Samples): Promise<Samples>;
}

/** Runs `decodeBand` on another thread. It does its jobs in turn, and owns their buffers. */
export type BandWorker = (job: BandJob) => Promise<ArrayBuffer | null>;

type BandCache = Map<Band, Promise<ArrayBuffer | null>>;

/** Holds all of a 12 MP photo, even one with three channels. */
const CACHE_BYTES = 80e6;

/** In bands. */
const capacity = ({ layout, channels }: ParsedDng) =>
  CACHE_BYTES / (layout.paddedWidth * layout.bands[0].height * channels * 2);

export function pooledUnpacker(workers: BandWorker[]): Unpacker {
  const caches = new WeakMap<ParsedDng, BandCache>();
  // Each has room for a second job, so that it does not stand idle while this thread is busy.
  const free = [...workers, ...workers];
  const jobsAtOnce = free.length;
  const waiting: ((worker: BandWorker) => void)[] = [];

  async function decode(bytes: Uint8Array, dng: ParsedDng, band: Band) {
    const worker = free.shift() ?? (await new Promise<BandWorker>((take) => waiting.push(take)));
    try {
      return await worker(bandJob(bytes, dng, band));
    } finally {
      const next = waiting.shift();
      if (next) next(worker);
      else free.push(worker);
    }
  }

  return {
    async unpackRegion(bytes, dng, rect, into) {
      if (isStoredPlain(dng)) return unpackRegion(bytes, dng, rect, into);
      const bands = bandsUnder(dng, rect);
      const cache: BandCache = caches.get(dng) ?? new Map();
      caches.set(dng, cache);
      const start = (band: Band) => {
        const decoded = cache.get(band) ?? decode(bytes, dng, band);
        cache.delete(band);
        cache.set(band, decoded);
        return decoded;
      };
      const decoding = bands.map(start);
      const next = dng.layout.bands.indexOf(bands[bands.length - 1]) + 1;
      const ahead = dng.layout.bands.slice(next, next + Math.min(jobsAtOnce, capacity(dng) / 2));
      // A failure is met by whoever asks for that band.
      void Promise.allSettled(ahead.map(start));
      // Drops the bands used longest ago.
      const limit = Math.max(bands.length + ahead.length, capacity(dng));
      for (const band of cache.keys()) if (cache.size > limit) cache.delete(band);

      const decoded = await Promise.all(decoding);
      const region = into ?? emptyRegion(dng, rect);
      bands.forEach((band, index) => pasteDecoded(region, rect, dng, band, decoded[index]));
      return region;
    },
  };
}
