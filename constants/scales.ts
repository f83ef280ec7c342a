/** A range of values that a control can take. */
export interface Scale {
  min: number;
  max: number;
  step: number;
  /** How far one screen-reader swipe or arrow key moves. */
  stride: number;
  format(value: number): string;
}

export const signed = (value: number, digits: number) =>
  `${value > 0 ? "+" : value < 0 ? "−" : ""}${Math.abs(value).toFixed(digits)}`;

const exposure = { min: -3, max: 3, format: (ev: number) => `${signed(ev, 1)} EV` };

export const CAMERA_EXPOSURE: Scale = { ...exposure, step: 1 / 3, stride: 1 / 3 };
export const PRINT_EXPOSURE: Scale = { ...exposure, step: 0.1, stride: 0.2 };

export const KELVIN: Scale = {
  min: 2500,
  max: 10000,
  step: 50,
  stride: 250,
  format: (kelvin) => `${kelvin} K`,
};
export const TINT: Scale = {
  min: -50,
  max: 50,
  step: 1,
  stride: 5,
  format: (tint) => signed(tint, 0),
};
/** −100 is a straight print, 0 is as the viewfinder showed it, and above that shadows lift further. */
export const FILL: Scale = {
  min: -100,
  max: 100,
  step: 5,
  stride: 10,
  format: (fill) => signed(fill, 0),
};
export const EFFECT_STRENGTH: Scale = { min: 0, max: 100, step: 1, stride: 5, format: String };

export function zoomScale(max: number): Scale {
  return { min: 1, max, step: 0.01, stride: 0.5, format: (zoom) => `${zoom.toFixed(1)}×` };
}

/** A photo that follows no viewfinder frame is a straight print already. */
export function fillScale(followsFrame: boolean): Scale {
  const min = followsFrame ? FILL.min : 0;
  const format = (fill: number) =>
    fill === min ? "Straight" : fill === 0 ? "As framed" : FILL.format(fill);
  return { ...FILL, min, format };
}
