import { UserError } from "@/lib/common/user-error";
import { intersect } from "@/lib/model/geometry";

import { readColour } from "./container/read-colour";
import { hasTiffHeader, readDirectories, type Directory } from "./container/read-directories";
import { readGainTable } from "./container/read-gain-table";
import { readGeometry, readOrientation } from "./container/read-geometry";
import { readLayout, type Layout, type Tile } from "./container/read-layout";
import { readLevels, readNoise } from "./container/read-levels";
import { readOpcodes } from "./container/read-opcodes";
import { PHOTOMETRIC } from "./container/tags";
import { foldShading } from "./fold-shading";
import { damaged, unlessRefused, unsupported } from "./refusals";
import type { Dng } from "./types";

export interface ParsedDng extends Dng {
  layout: Layout;
}

const MAX_BASELINE_EV = 10;
/** Some sensors do leave a few rows of zeros at an edge. */
const MIN_BLANK_ROWS = 32;
/** A prime, so that every byte position of a packed group is probed. */
const PROBE_STEP = 61;

/**
 * Goes by the first four bytes alone, so that a damaged DNG still reaches `parseDng` and is refused
 * with a reason. The app reads no other kind of TIFF.
 */
export const isDng = hasTiffHeader;

/** Previews, masks, depth maps and enhanced copies all have another NewSubFileType. */
function isRawImage(directory: Directory): boolean {
  const kind = directory.number("PhotometricInterpretation", 0);
  return (
    directory.number("NewSubFileType", 0) === 0 &&
    (kind === PHOTOMETRIC.cfa || kind === PHOTOMETRIC.linearRaw)
  );
}

function readBaselineEv(main: Directory): number {
  const stops = main.number("BaselineExposure", 0) + main.number("BaselineExposureOffset", 0);
  if (Math.abs(stops) > MAX_BASELINE_EV) throw damaged("its BaselineExposure is out of range");
  return stops;
}

/**
 * A file whose writer stopped early can be full length and hold zeros. Compressed data then fails
 * to decode, but uncompressed data would develop as black. A sensor's own black is above zero.
 */
function checkWritten(bytes: Uint8Array, { layout, black, linearization, activeArea }: ParsedDng) {
  if (linearization || black.pattern.includes(0)) return;
  for (const band of layout.bands) {
    const rows = intersect({ ...activeArea, y: band.y, height: band.height }, activeArea).height;
    const blank = ({ offset, length }: Tile) => {
      for (let at = offset; at < offset + length; at += PROBE_STEP) if (bytes[at]) return false;
      return true;
    };
    if (rows >= MIN_BLANK_ROWS && band.tiles.every(blank))
      throw damaged("part of its picture is blank");
  }
}

/**
 * Reads and checks everything but the samples themselves, and keeps no hold on `bytes`.
 * Throws a UserError that says why a file cannot be developed.
 */
export function parseDng(bytes: Uint8Array): ParsedDng {
  const directories = readDirectories(bytes);
  const [main] = directories;
  if (!isDng(bytes)) throw new UserError("This file is not a DNG.");
  if (!main) throw damaged("it ends too early");
  if (!main.numbers("DNGVersion"))
    throw new UserError("This file is a TIFF or a camera maker's own RAW, not a DNG.");
  const [major, minor] = main.numbers("DNGBackwardVersion") ?? [1, 0];
  if (major > 1 || minor > 7) throw unsupported("a newer version of DNG");
  const image = directories.find(isRawImage);
  if (!image) throw damaged("its picture is missing");

  const geometry = readGeometry(image);
  const { stored, channels, cfa, activeArea } = geometry;
  const layout = readLayout(bytes, image, stored, channels);
  const { warp, badPixels, ...shading } = readOpcodes(image, activeArea, cfa !== null);
  const dng = {
    ...geometry,
    layout,
    ...readLevels(image, activeArea, channels),
    orientation: readOrientation(main),
    shading: foldShading(shading, activeArea, cfa),
    warp,
    badPixels,
    noise: unlessRefused(() => readNoise(image) ?? readNoise(main)),
    gainTable: unlessRefused(() => readGainTable(main, image, activeArea)),
    baselineEv: readBaselineEv(main),
    colour: readColour(main),
  };
  checkWritten(bytes, dng);
  return dng;
}
