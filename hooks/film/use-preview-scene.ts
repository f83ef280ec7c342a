import { useEffect, useState } from "react";

import { useLibrary } from "@/hooks/library/library-context";
import type { Proof } from "@/lib/develop/types";

interface Outcome {
  proof?: Proof;
  error?: unknown;
}

/** Decodes a photo once, and keeps it until the caller unmounts or asks for another. */
export function useProof(photoId: string, longEdge: number): Outcome {
  const library = useLibrary();
  const [outcome, setOutcome] = useState<Outcome>({});

  useEffect(() => {
    let wanted = true;
    const pending: Promise<Outcome> = library.proof(photoId, longEdge).then(
      (proof) => ({ proof }),
      (error: unknown) => ({ error }),
    );
    void pending.then((settled) => wanted && setOutcome(settled));
    return () => {
      wanted = false;
      setOutcome({});
      void pending.then(({ proof }) => proof?.dispose());
    };
  }, [library, photoId, longEdge]);

  return outcome;
}
