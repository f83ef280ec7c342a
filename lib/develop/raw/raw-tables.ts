import { blankPixels, type Pixels } from "@/lib/gpu/pixels";
import type { Shading } from "@/lib/raw/types";

/**
 * Gains as square roots, spread over the 8 bits: gain = least × (1 + spread × texel)². A phone's
 * gains of 1 to 4 are kept within 0.4%. `order` lists which of the four gains goes in each channel.
 */
export function shadingTexture(shading: Shading, order: number[]) {
  const roots = shading.gains.map(Math.sqrt);
  const lowest = roots.reduce((a, b) => Math.min(a, b));
  const spread = roots.reduce((a, b) => Math.max(a, b)) - lowest;
  const texture = blankPixels(shading);
  roots.forEach((_, index) => {
    const root = roots[(index & ~3) + order[index & 3]];
    texture.data[index] = Math.round((255 * (root - lowest)) / (spread || 1));
  });
  return { texture, least: lowest ** 2, spread: spread / lowest };
}

/** Rows of 256 entries and one more row of the last entry, for samples that overrun the table. */
export function linearizationTexture(table: Uint16Array): Pixels {
  const texture = blankPixels({ width: 256, height: Math.ceil(table.length / 256) + 1 });
  new Uint32Array(texture.data.buffer).fill(table[table.length - 1]).set(table);
  return texture;
}
