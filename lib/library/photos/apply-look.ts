import { runBatch } from "@/lib/library/batch";
import type { Context } from "@/lib/library/context";
import { requirePhoto, saveEdit } from "@/lib/library/photos/photo-records";
import type { Named } from "@/lib/library/photos/types";
import type { WorkOptions } from "@/lib/library/progress";
import type { Renders } from "@/lib/library/renders/renders";
import { sameLook, withLookOf } from "@/lib/model/look";

export async function applyLook(
  context: Context,
  renders: Renders,
  sourceId: string,
  targets: Named[],
  options?: WorkOptions,
) {
  const source = await requirePhoto(context, sourceId);

  async function apply({ id }: Named) {
    const { look: own, captureLook } = await requirePhoto(context, id);
    const look = withLookOf(own, source.look);
    if (sameLook(look, own)) return;
    await saveEdit(context, id, sameLook(look, captureLook) ? null : look);
    renders.prepare(id);
  }

  // Saving an edit takes milliseconds and printing it a second, so all are saved first.
  const release = renders.hold();
  return runBatch(targets, apply, options).finally(release);
}
