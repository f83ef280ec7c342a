import { type Ref, useImperativeHandle, useState } from "react";
import { View } from "react-native";

import { LiveCanvas } from "@/components/film/live-canvas";
import { Tag } from "@/components/ui/tag";
import { useCamera } from "@/hooks/camera/use-camera";
import { useViewfinder, type ViewfinderHandle } from "@/hooks/camera/use-viewfinder";
import type { Display } from "@/lib/viewfinder/types";

export type { ViewfinderHandle };

interface Props {
  /** The camera runs only while this is true and the app is on screen. */
  active: boolean;
  ref?: Ref<ViewfinderHandle>;
}

/** The camera's picture through the chosen film. It fills its parent, which should be 3:4. */
export function Viewfinder({ active, ref }: Props) {
  const [display, setDisplay] = useState<Display | null>(null);
  const handle = useViewfinder(display, active);
  useImperativeHandle(ref, () => handle);
  const isSample = useCamera().kind === "sample";

  return (
    <View className="pointer-events-none absolute inset-0 bg-black">
      <LiveCanvas onDisplay={setDisplay} />
      {isSample && <Tag className="absolute left-2 top-2">Sample scene</Tag>}
    </View>
  );
}
