import { type Ref, useImperativeHandle, useState } from "react";
import { View } from "react-native";

import { LiveCanvas } from "@/components/film/live-canvas";
import {
  useViewfinder,
  type ViewfinderHandle,
  type ViewfinderOptions,
} from "@/hooks/camera/use-viewfinder";
import type { Display } from "@/lib/viewfinder/types";

export type { ViewfinderHandle };

interface Props extends ViewfinderOptions {
  ref?: Ref<ViewfinderHandle>;
}

/** The camera's picture through the chosen film. It fills its parent, which should be 3:4. */
export function Viewfinder({ ref, ...options }: Props) {
  const [display, setDisplay] = useState<Display | null>(null);
  const handle = useViewfinder(display, options);
  useImperativeHandle(ref, () => handle);

  return (
    <View className="pointer-events-none absolute inset-0 bg-black">
      <LiveCanvas opaque onDisplay={setDisplay} />
    </View>
  );
}
