import type { PhotoRow } from "@/drizzle/schema";
import { UserError } from "@/lib/common/user-error";
import type { Negative } from "@/lib/develop/types";
import type { Context } from "@/lib/library/context";
import { withOrientation } from "@/lib/library/exif/write-exif";
import { framePath } from "@/lib/library/paths";
import type { Framing } from "@/lib/model/framing";
import { embeddedPreview } from "@/lib/raw/embedded-preview";

/** A photo's picture, open in the darkroom. */
export interface Opened {
  negative: Negative;
  /** To be passed to `print` and `preview`. */
  extraEv: number;
  /** The brightness match, if this opening measured it. */
  matchEv?: number;
}

interface Picture {
  /** Ends the sentence "This picture was made from …". Null for the original. */
  standIn: string | null;
  /** Null if the photo has no such picture. */
  open(context: Context, row: PhotoRow): Promise<Opened | null>;
}

function framingOf(row: PhotoRow, sensorEv = row.sensorEv): Framing {
  const { captureWbKelvin: kelvin, captureTint: tint } = row;
  return {
    zoom: row.zoomCrop,
    mirrored: row.mirrored,
    gainEv: row.captureEv - sensorEv,
    balance: kelvin === null ? null : { kelvin, tint: tint ?? 0 },
  };
}

async function readFrame({ files }: Context, { id, frame }: PhotoRow) {
  if (!frame || !(await files.exists(framePath(id)))) return null;
  const bytes = await files.read(framePath(id));
  return { source: { bytes, uri: null, lighting: frame.lighting }, sensorEv: frame.sensorEv };
}

async function openOriginal(context: Context, row: PhotoRow): Promise<Opened> {
  const { files, darkroom } = context;
  const [bytes, uri, frame] = await Promise.all([
    files.read(row.originalPath),
    files.uri(row.originalPath),
    row.isRaw && row.matchEv === null ? readFrame(context, row) : null,
  ]);
  const negative = await darkroom.open({ bytes, uri, lighting: row.lighting }, framingOf(row));
  if (!frame) return { negative, extraEv: row.matchEv ?? 0 };
  try {
    // The frame may have been taken before a change of exposure reached the sensor.
    const matchEv = (await negative.matchExposure(frame.source)) + row.sensorEv - frame.sensorEv;
    return { negative, extraEv: matchEv, matchEv };
  } catch (error) {
    // A damaged frame must not condemn the original. If that is the damaged one, printing says so.
    if (error instanceof UserError) return { negative, extraEv: 0 };
    negative.dispose();
    throw error;
  }
}

async function openPreview({ files, darkroom }: Context, row: PhotoRow): Promise<Opened | null> {
  const preview = row.isRaw ? embeddedPreview(await files.read(row.originalPath)) : null;
  if (!preview) return null;
  const bytes = withOrientation(preview.bytes, preview.orientation);
  const negative = await darkroom.open(
    { bytes, uri: null, lighting: row.lighting },
    framingOf(row),
  );
  // Android embeds a mere thumbnail, and zoom crops a preview further. Then the frame is better.
  if (row.frame && negative.size.width < row.frame.width) {
    negative.dispose();
    return null;
  }
  return { negative, extraEv: 0 };
}

async function openFrame(context: Context, row: PhotoRow): Promise<Opened | null> {
  const frame = await readFrame(context, row);
  if (!frame) return null;
  const framing = { ...framingOf(row, frame.sensorEv), zoom: 1, mirrored: false };
  return { negative: await context.darkroom.open(frame.source, framing), extraEv: 0 };
}

/** What a photo can be made from, best first. */
export const PICTURES: Picture[] = [
  { standIn: null, open: openOriginal },
  { standIn: "the preview inside it", open: openPreview },
  { standIn: "the viewfinder's frame", open: openFrame },
];
