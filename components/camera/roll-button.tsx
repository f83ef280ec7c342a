import { PhotoImage } from "@/components/roll/photo-image";
import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useRoll } from "@/hooks/library/library-queries";

/** Shows the last photo and opens the Roll. */
export function RollButton({ onPress }: { onPress(): void }) {
  const last = useRoll().data?.find((item) => item.kind === "photo");
  const { line } = usePanelStyles();
  return (
    <Touch
      label="Open the Roll"
      onPress={onPress}
      className={cn(
        "h-12 w-12 items-center justify-center overflow-hidden rounded-xl border bg-raised",
        line,
      )}
    >
      {last ? (
        <PhotoImage
          photoId={last.id}
          revision={last.revision}
          size="thumbnail"
          label={null}
          contentFit="cover"
          className="h-full w-full"
        />
      ) : (
        <Icon name="images-outline" tone="ink-soft" size={22} />
      )}
    </Touch>
  );
}
