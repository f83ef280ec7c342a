import { useEffect, useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import type { PreviewScene } from "@/lib/develop/types";

export interface HeldPreview extends PreviewScene {
  /** Puts off its disposal until `work` has settled. */
  keepUntil(work: Promise<unknown>): void;
}

interface Outcome {
  preview?: HeldPreview;
  error?: unknown;
}

/** Decodes a photo once, and keeps it until the caller unmounts or asks for another. */
export function usePreviewScene(photoId: string, longEdge: number): Outcome {
  const library = useLibrary();
  const [outcome, setOutcome] = useState<Outcome>({});

  useEffect(() => {
    let wanted = true;
    const uses: Promise<unknown>[] = [];
    const pending: Promise<Outcome> = library.preview(photoId, longEdge).then(
      (preview) => ({ preview: { ...preview, keepUntil: (work) => void uses.push(work) } }),
      (error: unknown) => ({ error }),
    );
    void pending.then((settled) => wanted && setOutcome(settled));
    return () => {
      wanted = false;
      setOutcome({});
      void Promise.allSettled(uses).then(async () => (await pending).preview?.dispose());
    };
  }, [library, photoId, longEdge]);

  return outcome;
}
