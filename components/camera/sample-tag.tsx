import { Tag } from "@/components/ui/tag";
import { useCamera } from "@/hooks/camera/use-camera";

/** Says that the picture is not of anything in front of the user. */
export function SampleTag({ className }: { className?: string }) {
  return useCamera().kind === "sample" && <Tag className={className}>Sample scene</Tag>;
}
