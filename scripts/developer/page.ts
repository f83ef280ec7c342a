// The half of scripts/develop that runs in Chromium.
import { JsiSkApi } from "@shopify/react-native-skia/lib/module/skia/web";
import { LoadSkiaWeb } from "@shopify/react-native-skia/lib/module/web/LoadSkiaWeb";

import { UserError } from "@/lib/common/user-error";
import { createDarkroom, type DarkroomParts } from "@/lib/develop/darkroom";
import { platformParts } from "@/lib/develop/platform-parts";
import { MAX_PIXELS, MAX_SIDE } from "@/lib/develop/still/plan-decoding";
import type { Darkroom, Source } from "@/lib/develop/types";
import { canvasEncoder } from "@/lib/gpu/image-encoder.web";
import type { Jpeg, SkiaApi } from "@/lib/gpu/types";
import { lookSchema } from "@/lib/model/look";
import { DAYLIGHT, type WhiteBalance } from "@/lib/model/white-balance";
import { isDng, parseDng } from "@/lib/raw/parse-dng";

import type { Recipe } from "./options";
import { plainPrinter } from "./plain-printer";

let loading: Promise<DarkroomParts> | undefined;
const darkrooms = new Map<string, Darkroom>();

/** Files come in through the page's inputs, which is far quicker than passing their bytes. */
function chosenFile(id: string): File {
  const file = document.querySelector<HTMLInputElement>(`#${id}`)?.files?.[0];
  if (!file) throw new Error(`No ${id} was given`);
  return file;
}

async function chosenSource(id: string): Promise<Source> {
  return {
    bytes: new Uint8Array(await chosenFile(id).arrayBuffer()),
    uri: null,
    lighting: DAYLIGHT,
  };
}

async function loadParts(): Promise<DarkroomParts> {
  await LoadSkiaWeb({ locateFile: () => URL.createObjectURL(chosenFile("canvaskit")) });
  // The package declares its types twice, and the two copies of its enums do not match.
  return platformParts(JsiSkApi(CanvasKit) as unknown as SkiaApi);
}

async function darkroomFor({ plain, format }: Recipe): Promise<Darkroom> {
  const parts = { ...(await (loading ??= loadParts())) };
  if (plain) parts.createPrinter = () => plainPrinter(parts.skia);
  if (format === "png") parts.makeEncoder = (size) => canvasEncoder(size, { type: "image/png" });
  const key = `${format} ${!plain}`;
  const darkroom = darkrooms.get(key) ?? createDarkroom(parts);
  darkrooms.set(key, darkroom);
  return darkroom;
}

/** A tint by itself keeps the temperature that the picture was shot at. */
function balanceFor({ kelvin, tint }: Recipe, bytes: Uint8Array): WhiteBalance | null {
  if (kelvin !== undefined) return { kelvin, tint: tint ?? 0 };
  if (tint === undefined) return null;
  return { ...(isDng(bytes) ? parseDng(bytes).colour(null).balance : DAYLIGHT.balancedFor), tint };
}

/** The darkroom never prints larger than its negative, so a wider picture is an enlarged print. */
async function enlarge(print: Jpeg, width: number, type: string): Promise<Uint8Array> {
  const canvas = new OffscreenCanvas(width, Math.round((print.height * width) / print.width));
  if (canvas.width * canvas.height > MAX_PIXELS || canvas.height > MAX_SIDE) {
    throw new UserError(
      `A print of ${canvas.width} × ${canvas.height} is too large. The limit is 64 MP.`,
    );
  }
  const context = canvas.getContext("2d", { alpha: false, willReadFrequently: true });
  if (!context) throw new Error("Not enough memory");
  context.imageSmoothingQuality = "high";
  const picture = await createImageBitmap(new Blob([print.bytes as Uint8Array<ArrayBuffer>]));
  context.drawImage(picture, 0, 0, canvas.width, canvas.height);
  return new Uint8Array(await (await canvas.convertToBlob({ type })).arrayBuffer());
}

async function develop(recipe: Recipe): Promise<Uint8Array> {
  const darkroom = await darkroomFor(recipe);
  const source = await chosenSource("picture");
  const framing = {
    zoom: 1,
    mirrored: false,
    gainEv: 0,
    balance: balanceFor(recipe, source.bytes),
  };
  const frame = recipe.frame ? { source: await chosenSource("frame"), gainEv: 0 } : null;
  // The app does without a frame that it cannot read. Here one was asked for.
  if (frame) (await darkroom.open(frame.source, framing)).dispose();
  const negative = await darkroom.open(source, framing, frame);
  const { size } = negative;
  const { look, width = size.width, format } = recipe;
  const longEdge = (width * Math.max(size.width, size.height)) / size.width;
  const print = await negative
    .print({ ...lookSchema.parse({ stockId: look.stockId }), ...look }, longEdge)
    .finally(negative.dispose);
  return width > print.width ? enlarge(print, width, `image/${format}`) : print.bytes;
}

declare global {
  /** Gives the picture, or the reason why the file was refused. */
  var developChosenFile: (recipe: Recipe) => Promise<Uint8Array | string>;
}

globalThis.developChosenFile = (recipe) =>
  develop(recipe).catch((error: unknown) => {
    if (error instanceof UserError) return error.message;
    throw error;
  });
