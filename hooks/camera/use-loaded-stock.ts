import { useMutation } from "@tanstack/react-query";

import type { StockId } from "@/constants/stocks";
import { useLibrary } from "@/hooks/library/library-context";

import { useCameraStore } from "./camera-store";

/** The stock in the camera, which is remembered for the next launch. */
export function useLoadedStock() {
  const library = useLibrary();
  const stockId = useCameraStore((setup) => setup.stockId);
  // Failing to remember costs one turn of the dial, which is not worth interrupting a shot for.
  const { mutate: remember } = useMutation({
    mutationFn: (lastStockId: StockId) => library.updateSettings({ lastStockId }),
  });

  const load = (next: StockId) => {
    useCameraStore.setState({ stockId: next });
    remember(next);
  };
  return [stockId, load] as const;
}
