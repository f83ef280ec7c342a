import { UserError } from "@/lib/common/user-error";
import { type Extension, FORMAT_NAMES } from "@/lib/model/formats";
import type { Size } from "@/lib/model/geometry";

export const unreadable = (format: Extension, cause?: unknown) =>
  new UserError(`This ${FORMAT_NAMES[format]} picture is damaged and cannot be read.`, { cause });

export const cutShort = (format: Extension) =>
  new UserError(`This ${FORMAT_NAMES[format]} picture is incomplete: its file ends too soon.`);

export const tooLarge = (format: Extension, { width, height }: Size) =>
  new UserError(`This ${FORMAT_NAMES[format]} picture is too large (${width} × ${height}).`);
