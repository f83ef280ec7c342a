import { View } from "react-native";

import { cn } from "@/components/ui/cn";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useBacklog } from "@/hooks/camera/use-shutter";

/** Shows how many shots are still being saved, and takes no more while there are too many. */
export function ShutterButton({ counting, onPress }: { counting: boolean; onPress(): void }) {
  const running = useCameraState().status === "running";
  const { waiting, full } = useBacklog();
  return (
    <Touch
      label={counting ? "Stop the timer" : "Shutter"}
      accessibilityHint={waiting > 0 ? `${waiting} still being saved` : undefined}
      disabled={!counting && (!running || full)}
      onPress={onPress}
      className="size-[72px] items-center justify-center rounded-full border-[3px] border-ink"
    >
      <View
        className={cn(
          "items-center justify-center bg-amber",
          counting ? "size-7 rounded-md" : "size-[58px] rounded-full",
        )}
      >
        {!counting && waiting > 0 && (
          <Text aria-hidden variant="label" className="font-readout text-on-amber">
            {waiting}
          </Text>
        )}
      </View>
    </Touch>
  );
}
