import { UserError } from "@/lib/common/user-error";
import type { Orientation, Rect, Size } from "@/lib/model/geometry";
import { damaged, unsupported } from "@/lib/raw/refusals";
import type { Dng } from "@/lib/raw/types";

import { type Directory, readStated } from "./read-directories";
import { PHOTOMETRIC } from "./tags";

/** Leaves room for the 9248×6944 of sensors sold as 64 MP, and for their margins. */
const MAX_PIXELS = 65_000_000;
const MAX_SIDE = 32768;
const BAYER_ORDERS = ["0112", "1021", "1201", "2110"];

function readSize(image: Directory): Size {
  const width = image.number("ImageWidth");
  const height = image.number("ImageLength");
  if (![width, height].every((side) => Number.isInteger(side) && side >= 2))
    throw damaged("its size makes no sense");
  if (width * height > MAX_PIXELS || Math.max(width, height) > MAX_SIDE)
    throw new UserError("This RAW file is larger than the 64 megapixels that the app can develop.");
  return { width, height };
}

function readCfa(image: Directory): Dng["cfa"] {
  if (image.number("PhotometricInterpretation") === PHOTOMETRIC.linearRaw) return null;
  const pattern = image.numbers("CFAPattern") ?? [];
  const bayer =
    BAYER_ORDERS.includes(pattern.join("")) &&
    image.number("CFARepeatPatternDim", 2) === 2 &&
    image.number("CFALayout", 1) === 1 &&
    (image.numbers("CFAPlaneColor")?.join("") ?? "012") === "012";
  if (!bayer) throw unsupported("a colour filter other than Bayer");
  return [pattern[0], pattern[1], pattern[2], pattern[3]];
}

function readActiveArea(image: Directory, { width, height }: Size): Rect {
  const edges = image.numbers("ActiveArea", 4) ?? [0, 0, height, width];
  const [top, left, bottom, right] = edges;
  const inside = edges.every((edge) => Number.isInteger(edge) && edge >= 0);
  if (!inside || bottom > height || right > width || bottom - top < 2 || right - left < 2)
    throw damaged("its ActiveArea lies outside the picture");
  return { x: left, y: top, width: right - left, height: bottom - top };
}

function readCrop(image: Directory, active: Size): Rect {
  const [x, y] = image.numbers("DefaultCropOrigin", 2) ?? [0, 0];
  const size = readStated(image, "DefaultCropSize", 2) ?? [active.width, active.height];
  if (x < 0 || y < 0 || x >= active.width || y >= active.height || size.some((side) => side < 1))
    throw damaged("its DefaultCrop lies outside the picture");
  // A crop that overhangs, as rounding can make it, keeps its size and moves back in.
  const width = Math.min(Math.round(size[0]), active.width);
  const height = Math.min(Math.round(size[1]), active.height);
  return {
    x: Math.min(Math.round(x), active.width - width),
    y: Math.min(Math.round(y), active.height - height),
    width,
    height,
  };
}

/** The shape chosen in the camera, such as 16:9, as fractions of the default crop. */
function withUserCrop(image: Directory, crop: Rect): Rect {
  const [top, left, bottom, right] = image.numbers("DefaultUserCrop", 4) ?? [0, 0, 1, 1];
  const [x, y] = [Math.round(left * crop.width), Math.round(top * crop.height)];
  const width = Math.round(right * crop.width) - x;
  const height = Math.round(bottom * crop.height) - y;
  const sound = x >= 0 && y >= 0 && right <= 1 && bottom <= 1 && width > 0 && height > 0;
  return sound ? { x: crop.x + x, y: crop.y + y, width, height } : crop;
}

/** Anything but 1 to 8, such as the 9 that Android writes for "unknown", counts as upright. */
export function readOrientation(main: Directory): Orientation {
  const value = main.number("Orientation", 1);
  return ([1, 2, 3, 4, 5, 6, 7, 8] as const).find((known) => known === value) ?? 1;
}

export function readGeometry(image: Directory) {
  const stored = readSize(image);
  const cfa = readCfa(image);
  const channels: Dng["channels"] = cfa ? 1 : 3;
  if (image.number("SamplesPerPixel", 1) !== channels)
    throw unsupported("an unusual number of colours");
  const [scaleX, scaleY] = image.numbers("DefaultScale", 2) ?? [1, 1];
  if (Math.abs(scaleX / scaleY - 1) > 0.01) throw unsupported("pixels that are not square");
  const activeArea = readActiveArea(image, stored);
  return {
    stored,
    channels,
    cfa,
    activeArea,
    crop: withUserCrop(image, readCrop(image, activeArea)),
  };
}
