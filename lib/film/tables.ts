import daylight200 from "@/assets/luts/daylight-200.json";
import grain from "@/assets/luts/grain.json";
import mono3200 from "@/assets/luts/mono-3200.json";
import mono400 from "@/assets/luts/mono-400.json";
import portrait400 from "@/assets/luts/portrait-400.json";
import slide100 from "@/assets/luts/slide-100.json";
import tungsten500 from "@/assets/luts/tungsten-500.json";
import type { FilmStock } from "@/constants/stocks";

// Written by scripts/bake-luts. PNGs in base64 need no asset loader, so they are there at once on
// every platform and thread.

export const CURVE_LUTS: Record<FilmStock["curveLut"], string> = {
  "daylight-200.json": daylight200.png,
  "portrait-400.json": portrait400.png,
  "tungsten-500.json": tungsten500.png,
  "slide-100.json": slide100.png,
  "mono-400.json": mono400.png,
  "mono-3200.json": mono3200.png,
};

/** Finest first. */
export const GRAIN_TILES: string[] = grain.pngs;
