import { type EditRow, edits } from "@/drizzle/schema";
import { type Look, lookSchema, printsMono } from "@/lib/model/look";

export function editColumns(look: Look) {
  const extras = Object.fromEntries(Object.entries(look).filter(([field]) => !(field in edits)));
  return { ...look, mono: printsMono(look), monoSwitch: look.mono, extras };
}

export const lookOfEdit = (edit: EditRow): Look =>
  lookSchema.parse({ ...edit, ...edit.extras, mono: edit.monoSwitch });
