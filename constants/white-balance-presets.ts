const preset = (name: string, kelvin: number) => ({ name, balance: { kelvin, tint: 0 } });

export const WHITE_BALANCE_PRESETS = [
  { name: "Auto", balance: null },
  preset("Daylight", 5500),
  preset("Cloudy", 6500),
  preset("Shade", 7500),
  preset("Tungsten", 3200),
  preset("Fluorescent", 4000),
];
