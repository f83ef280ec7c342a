import { type StockId, STOCKS } from "@/constants/stocks";
import type { Lighting, WhiteBalance } from "@/lib/model/white-balance";

const TUNGSTEN_KELVIN = 3200;

/** The share of daylight's blue cast, in mireds, that a lab leaves in a print from tungsten film. */
const CAST_LEFT_IN = 0.25;

/** The light to balance a picture for, or null to leave it as the camera balanced it. */
export function filmBalance(
  stockId: StockId,
  chosen: WhiteBalance | null,
  lighting: Lighting,
): WhiteBalance | null {
  "worklet";
  if (chosen || !STOCKS[stockId].tungsten) return chosen;
  if (!lighting.metered) return { kelvin: TUNGSTEN_KELVIN, tint: 0 };

  const { kelvin, tint } = lighting.balancedFor;
  if (kelvin <= TUNGSTEN_KELVIN) return null;
  return { kelvin: 1 / (CAST_LEFT_IN / TUNGSTEN_KELVIN + (1 - CAST_LEFT_IN) / kelvin), tint };
}
