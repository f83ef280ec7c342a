import { useLayoutEffect, useState } from "react";
import { View } from "react-native";

import { LiveCanvas } from "@/components/film/live-canvas";
import type { PreviewScene } from "@/lib/develop/types";
import type { Look } from "@/lib/model/look";
import { showPreview } from "@/lib/viewfinder/show-preview";
import type { Display } from "@/lib/viewfinder/types";

interface Props {
  preview: PreviewScene;
  look: Look;
  label: string;
  /** Must set a width and height. The picture is centred in that, whole and unstretched. */
  className?: string;
}

/** Prints a preview again whenever the look changes, fast enough to follow a slider. */
export function LivePrint({ preview, look, label, className }: Props) {
  const [display, setDisplay] = useState<Display | null>(null);
  const [failure, setFailure] = useState<Error | null>(null);
  useLayoutEffect(() => {
    if (!display) return;
    let wanted = true;
    // A preview that has been replaced may be disposed before the render thread gets to it.
    showPreview(display, preview, look).catch((error: Error) => wanted && setFailure(error));
    return () => {
      wanted = false;
    };
  }, [display, preview, look]);
  if (failure) throw failure;

  return (
    <View accessible role="img" aria-label={label} className={className}>
      <LiveCanvas onDisplay={setDisplay} />
    </View>
  );
}
