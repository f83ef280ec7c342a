import { adjustable } from "@/components/ui/adjustable";
import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useCameraStore } from "@/hooks/camera/camera-store";
import { useZoom } from "@/hooks/camera/use-zoom";
import { useLargeText } from "@/hooks/ui/use-accessibility";

/** Shows the zoom. A tap goes to the next lens, and the screen reader's swipe does as a pinch. */
export function ZoomButton() {
  const zoom = useCameraStore((setup) => setup.zoom);
  const { scale, step, toNextLens } = useZoom();
  const { outline } = usePanelStyles();
  const largeText = useLargeText();
  if (scale.min === scale.max) return null;

  const figure = Number(zoom.toFixed(zoom < 10 ? 1 : 0));
  return (
    <Touch
      label="Zoom"
      accessibilityHint="Activate for the next lens"
      onPress={toNextLens}
      {...adjustable("Zoom", scale, zoom, step)}
      className={cn("size-12 items-center justify-center rounded-full bg-raised", outline)}
    >
      <Text
        variant="readout"
        className={cn(largeText && "text-tiny", zoom === 1 ? "text-ink" : "text-amber")}
      >
        {largeText && !Number.isInteger(figure) ? figure : `${figure}×`}
      </Text>
    </Touch>
  );
}
