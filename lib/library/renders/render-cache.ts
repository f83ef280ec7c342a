import { bestEffort } from "@/lib/common/best-effort";
import { chunks } from "@/lib/common/chunks";
import { reportError } from "@/lib/common/error-log";
import type { Context } from "@/lib/library/context";
import { renderFolder, renderPath, type RenderSize } from "@/lib/library/paths";
import { requirePhoto } from "@/lib/library/photos/photo-records";
import { StorageFull } from "@/lib/storage/storage-full";

/** A picture's file, or its bytes if there was no room for one. */
export type Render = { path: string } | { bytes: Uint8Array };

function dataUri(jpeg: Uint8Array) {
  const text = chunks(Array.from(jpeg), 4096).map((codes) => String.fromCharCode(...codes));
  return `data:image/jpeg;base64,${btoa(text.join(""))}`;
}

export const uriOf = async ({ files }: Context, render: Render) =>
  "path" in render ? files.uri(render.path) : dataUri(render.bytes);

export const bytesOf = async ({ files }: Context, render: Render) =>
  "path" in render ? files.read(render.path) : render.bytes;

export async function findRender(
  { files }: Context,
  id: string,
  revision: string,
  size: RenderSize,
) {
  const path = renderPath(id, revision, size);
  return (await files.exists(path)) ? { path } : null;
}

/** Any cached picture whose name starts that way. */
export async function findCached({ files }: Context, id: string, size: RenderSize, start: string) {
  const folder = renderFolder(id, size);
  const name = (await files.list(folder)).find(
    (name) => name.startsWith(start) && name.endsWith(".jpg"),
  );
  return name === undefined ? null : { path: `${folder}/${name}` };
}

/** Stores a photo's one cached picture of a size, in place of any other. Call with the lock held. */
export async function keepRender(
  context: Context,
  id: string,
  size: RenderSize,
  name: string,
  bytes: Uint8Array,
): Promise<Render> {
  const { files } = context;
  const path = renderPath(id, name, size);
  await requirePhoto(context, id);
  await bestEffort("remove stale renders", files.remove(renderFolder(id, size)));
  try {
    await files.write(path, bytes);
    return { path };
  } catch (error) {
    if (!(error instanceof StorageFull)) throw error;
    reportError("A picture was shown without being cached", error);
    return { bytes };
  }
}
