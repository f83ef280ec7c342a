import { View } from "react-native";

import { FormatMark } from "@/components/film/format-mark";
import { cn } from "@/components/ui/cn";
import { Icon } from "@/components/ui/icon";
import { Note } from "@/components/ui/note";
import { Tag } from "@/components/ui/tag";
import { Text } from "@/components/ui/text";
import { Touch } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useCameraState } from "@/hooks/camera/use-camera";
import { useLoadedLook } from "@/hooks/camera/use-loaded-look";
import { useBacklog } from "@/hooks/camera/use-shutter";

import { SampleTag } from "./sample-tag";

const FORMAT_NAMES = { dng: "RAW", heic: "HEIC", jpeg: "JPEG" };

function LookButton() {
  const { isLoaded, clear } = useLoadedLook();
  const { glass, outline } = usePanelStyles();
  if (!isLoaded) return null;
  return (
    <Touch label="Clear your look" onPress={clear} className="justify-center">
      <View
        className={cn("flex-row items-center gap-1 rounded-full py-1 pl-3 pr-2", glass, outline)}
      >
        <Text variant="readout" className="text-tiny text-amber">
          Your look
        </Text>
        <Icon name="close" size={16} />
      </View>
    </Touch>
  );
}

/** What is set or going on, at the top of the viewfinder. */
export function ViewfinderMarks({ notice }: { notice: string | null }) {
  const { format, locked } = useCameraState();
  const { full } = useBacklog();
  return (
    <>
      <FormatMark format={FORMAT_NAMES[format]} className="absolute right-2 top-2" />
      <View className="absolute left-2 top-2 items-start gap-1">
        <SampleTag />
        <LookButton />
        {locked && <Tag lit>AE/AF lock</Tag>}
        {full && <Tag lit>Saving your shots</Tag>}
      </View>
      {notice && <Note className="pointer-events-none absolute inset-x-2 top-12">{notice}</Note>}
    </>
  );
}
