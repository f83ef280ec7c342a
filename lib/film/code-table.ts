/*
 * A table of what every 8-bit colour prints as. Each value of green has a square slice of its own,
 * so one read is enough. Red runs across a slice and blue down it: from 0 to the slice's green in
 * the first half, and on to 255 in the second. Greys are therefore exact.
 */
const HALF = 16;
const SLICE = 2 * HALF + 1;
const SLICES_ACROSS = 16;

export const CODE_TABLE_SIZE = { width: SLICE * SLICES_ACROSS, height: SLICE * SLICES_ACROSS };

/** Draws the colour that each of the table's texels stands for. */
export const TABLE_CODES_SKSL = `
float4 main(float2 texel) {
  float2 slice = floor(texel / ${SLICE}.0);
  float green = (slice.y * ${SLICES_ACROSS}.0 + slice.x) / 255.0;
  float2 side = (texel - slice * ${SLICE}.0 - ${HALF + 0.5}) / ${HALF}.0;
  float2 redAndBlue = green + side * mix(float2(green), float2(1.0 - green), step(0.0, side));
  return float4(redAndBlue.x, green, redAndBlue.y, 1);
}`;

/** The inverse, and the lookup. */
export const CODE_TABLE_SKSL = `
uniform shader table;

float3 lookUp(float3 code) {
  float green = floor(code.g * 255.0 + 0.5);
  float row = floor(green / ${SLICES_ACROSS}.0);
  float2 away = code.rb - code.g;
  float2 side = away / (abs(step(0.0, away) - code.g) + 1e-6);
  float2 slice = float2(green - row * ${SLICES_ACROSS}.0, row);
  return table.eval(slice * ${SLICE}.0 + side * ${HALF}.0 + ${HALF + 0.5}).rgb;
}`;
