import { Slider } from "@/components/ui/slider";
import type { Scale } from "@/constants/scales";
import { usePhoto } from "@/hooks/library/library-queries";
import type { StripDraft } from "@/hooks/strip/use-strip-draft";

const between = (start: string, end: string): Scale => ({
  min: 0,
  max: 100,
  step: 1,
  stride: 10,
  format: (percent) => ({ 0: start, 50: "Middle", 100: end })[percent] ?? `${percent}%`,
});

/** Does for the selected frame what dragging its picture does. A square photo has nowhere to go. */
export function FramePosition({ draft: { design, selected, setOffset } }: { draft: StripDraft }) {
  const frame = selected === null ? null : design.frames[selected];
  const photo = usePhoto(frame?.photoId ?? null).data;
  if (selected === null || !frame || !photo || photo.width === photo.height) return null;
  return (
    <Slider
      label="Crop"
      scale={photo.height > photo.width ? between("Top", "Bottom") : between("Left", "Right")}
      value={Math.round(100 * frame.offset)}
      onChange={(percent) => setOffset(selected, percent / 100)}
    />
  );
}
