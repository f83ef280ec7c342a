import { Button } from "@/components/ui/button";
import { useCameraLookLoader } from "@/hooks/editor/use-camera-look-loader";
import type { Look } from "@/lib/model/look";

/** Makes this look what the camera shows and shoots on its stock. */
export function CameraLookButton({ look }: { look: Look }) {
  const { isLoaded, load } = useCameraLookLoader(look);
  return (
    <Button
      label={isLoaded ? "In camera" : "Use in camera"}
      variant="plain"
      icon={isLoaded ? "checkmark" : "camera-outline"}
      disabled={isLoaded}
      onPress={load}
      className="px-0"
    />
  );
}
