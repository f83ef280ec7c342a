import type { PhotoRow } from "@/drizzle/schema";
import { PIPELINE_VERSION } from "@/lib/develop/pipeline-version";

/** Every cached picture of a photo's current look has a name that starts with this. */
export const lookName = ({ currentEditId }: Pick<PhotoRow, "currentEditId">) =>
  currentEditId ?? "capture";

/** Names everything that decides a render: the look, the pipeline and what it is made from. */
export const revisionOf = (photo: Pick<PhotoRow, "currentEditId" | "note">) =>
  `${lookName(photo)}-v${PIPELINE_VERSION}${photo.note === null ? "" : "-stand-in"}`;
