import type { ComponentProps } from "react";

import { cn } from "@/components/ui/cn";
import { Note } from "@/components/ui/note";
import { TextField } from "@/components/ui/text-field";
import { characterCount, MAX_CAPTION_LENGTH } from "@/lib/library/text-limits";

/** A caption over the limit is never cut. It says so, and holds back saving. */
export function CaptionField(props: ComponentProps<typeof TextField> & { value: string }) {
  const length = characterCount(props.value);
  const tooLong = length > MAX_CAPTION_LENGTH;
  return (
    <>
      <TextField
        placeholder={props.label}
        returnKeyType="done"
        className={cn(tooLong && "border-danger focus:border-danger")}
        {...props}
      />
      {tooLong && <Note error>{`${length} characters is too long to save.`}</Note>}
    </>
  );
}
