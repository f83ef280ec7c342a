import type { PhotoRow } from "@/drizzle/schema";
import type { Negative } from "@/lib/develop/types";
import type { Context } from "@/lib/library/context";
import { withOrientation } from "@/lib/library/exif/write-exif";
import { framePath } from "@/lib/library/paths";
import type { Framing } from "@/lib/model/framing";
import { embeddedPreview } from "@/lib/raw/embedded-preview";

interface Picture {
  /** Ends the sentence "This picture was made from …". Null for the original. */
  standIn: string | null;
  /** Null if the photo has no such picture. */
  open(context: Context, row: PhotoRow): Promise<Negative | null>;
}

function framingOf(row: PhotoRow): Framing {
  const { captureWbKelvin: kelvin, captureTint: tint } = row;
  return {
    zoom: row.zoomCrop,
    mirrored: row.mirrored,
    gainEv: row.captureEv - row.sensorEv,
    balance: kelvin === null ? null : { kelvin, tint: tint ?? 0 },
  };
}

async function readFrame({ files }: Context, { id, frame, captureEv }: PhotoRow) {
  if (!frame || !(await files.exists(framePath(id)))) return null;
  const bytes = await files.read(framePath(id));
  return {
    source: { bytes, uri: null, lighting: frame.lighting },
    gainEv: captureEv - frame.sensorEv,
  };
}

async function openOriginal(context: Context, row: PhotoRow): Promise<Negative> {
  const { files, darkroom } = context;
  const [bytes, uri, frame] = await Promise.all([
    files.read(row.originalPath),
    files.uri(row.originalPath),
    // The frame was taken before the flash fired.
    row.isRaw && !row.flashFired ? readFrame(context, row) : null,
  ]);
  return darkroom.open({ bytes, uri, lighting: row.lighting }, framingOf(row), frame);
}

async function openPreview({ files, darkroom }: Context, row: PhotoRow): Promise<Negative | null> {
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
  return negative;
}

async function openFrame(context: Context, row: PhotoRow): Promise<Negative | null> {
  const frame = await readFrame(context, row);
  if (!frame) return null;
  const framing = { ...framingOf(row), gainEv: frame.gainEv, zoom: 1, mirrored: false };
  return context.darkroom.open(frame.source, framing);
}

/** What a photo can be made from, best first. */
export const PICTURES: Picture[] = [
  { standIn: null, open: openOriginal },
  { standIn: "the preview inside it", open: openPreview },
  { standIn: "the viewfinder's frame", open: openFrame },
];
