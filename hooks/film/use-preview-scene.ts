import { useEffect, useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import type { PreviewScene } from "@/lib/develop/types";

interface Outcome {
  preview?: PreviewScene;
  error?: unknown;
}

/** Decodes a photo once, and keeps it until the caller unmounts or asks for another. */
export function usePreviewScene(photoId: string, longEdge: number): Outcome {
  const library = useLibrary();
  const [outcome, setOutcome] = useState<Outcome>({});

  useEffect(() => {
    let wanted = true;
    const pending: Promise<Outcome> = library.preview(photoId, longEdge).then(
      (preview) => ({ preview }),
      (error: unknown) => ({ error }),
    );
    void pending.then((settled) => wanted && setOutcome(settled));
    return () => {
      wanted = false;
      setOutcome({});
      void pending.then(({ preview }) => preview?.dispose());
    };
  }, [library, photoId, longEdge]);

  return outcome;
}
