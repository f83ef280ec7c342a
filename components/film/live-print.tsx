import { useLayoutEffect, useState } from "react";
import { View } from "react-native";

import { LiveCanvas } from "@/components/film/live-canvas";
import type { Proof } from "@/lib/develop/types";
import type { Look } from "@/lib/model/look";
import { showProof } from "@/lib/viewfinder/show-preview";
import type { Display } from "@/lib/viewfinder/types";

interface Props {
  proof: Proof;
  look: Look;
  label: string;
  /** Must give it a size. The picture is centred in that, whole and unstretched. */
  className?: string;
}

/** Prints a proof again whenever the look changes, fast enough to follow a slider. */
export function LivePrint({ proof, look, label, className }: Props) {
  const [display, setDisplay] = useState<Display | null>(null);
  const [failure, setFailure] = useState<Error | null>(null);
  useLayoutEffect(() => {
    if (!display) return;
    let wanted = true;
    // A proof that has been replaced may be disposed before the stage's thread gets to it.
    showProof(display, proof, look).catch((error: Error) => wanted && setFailure(error));
    return () => {
      wanted = false;
    };
  }, [display, proof, look]);
  if (failure) throw failure;

  return (
    <View accessible role="img" aria-label={label} className={className}>
      <LiveCanvas onDisplay={setDisplay} />
    </View>
  );
}
