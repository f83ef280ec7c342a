/*
 * A stand-in for a phone's tone curve, from scene light straight to sRGB code values (0 to 1):
 *
 *   t = code / √(1 − SHOULDER · code²),  light = TOE · t + BODY · t²
 *
 * 18% grey shows at 123 of 255, white paper at 227, and 255 stands for a lamp four stops above that.
 * It is about as contrasty as a print, so undoing it and printing adds no second S-curve. The form
 * inverts exactly and costs the viewfinder one square root.
 */
const TOE = 0.24;
const BODY = 0.16;
const SHOULDER = 0.9884;

/** Scene light to an sRGB code value from 0 to 1, for one channel. */
export function toDisplay(light: number): number {
  const t = (Math.sqrt(TOE * TOE + 4 * BODY * Math.max(light, 0)) - TOE) / (2 * BODY);
  return Math.min(t / Math.sqrt(1 + SHOULDER * t * t), 1);
}

/** An sRGB code value from 0 to 1 to scene light, for one channel. */
export function fromDisplay(code: number): number {
  const t = code / Math.sqrt(1 - SHOULDER * code * code);
  return t * (TOE + BODY * t);
}

/** The light above which a channel of a strong colour is compressed. */
export const COLOUR_LIMIT = 1.2;

/**
 * Declares `limitColour(light)`. Only near-whites get a lamp's light: one high channel is a red coat or
 * a bright face. If it is clipped it may be neon, and gets enough to glow but not to burn out.
 */
export const COLOUR_LIMIT_SKSL = `
float3 limitColour(float3 light) {
  float least = min(light.r, min(light.g, light.b));
  float3 excess = max(light - (${COLOUR_LIMIT} + 1.5 * least * least), 0.0);
  return light - excess + 0.92 * excess / (excess + 3.0);
}`;

/** Declares `float3 fromDisplay(float3 code)`, for all three channels together. */
export const DISPLAY_CURVE_SKSL = `${COLOUR_LIMIT_SKSL}
float3 fromDisplay(float3 code) {
  float3 t = code * inversesqrt(1.0 - ${SHOULDER} * code * code);
  return limitColour(t * (${TOE} + ${BODY} * t));
}`;
