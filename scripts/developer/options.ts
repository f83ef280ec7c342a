import path from "node:path";

import { EFFECTS, PAPERS } from "@/constants/print";
import { EFFECT_STRENGTH, FILL, KELVIN, PRINT_EXPOSURE, TINT } from "@/constants/scales";
import { DEFAULT_STOCK_ID, STOCK_IDS } from "@/constants/stocks";
import { UserError } from "@/lib/common/user-error";
import { defaultLook, type Look } from "@/lib/model/look";

/** How one file is to be developed. Whatever is left out is as shot, at full size. */
export interface Recipe {
  look: Look;
  /** Only the look's exposure applies: no film, paper or effects. */
  plain?: boolean;
  kelvin?: number;
  tint?: number;
  width?: number;
  /** The path of the viewfinder's frame of the same shot, to be matched. */
  frame?: string;
  format: "png" | "jpeg";
}

export const USAGE =
  "Usage: scripts/develop IN OUT.png|jpg [--stock=ID|none] [--paper=glossy|matte|warm] [--ev=N] " +
  "[--kelvin=N] [--tint=N] [--halation=N] [--haze=N] [--light-leaks=N] [--grain=N] " +
  "[--vignette=N] [--fill=N] [--frame=FRAME.jpg] [--width=N]";

/** Fixed, so that grain and leaks are the same on every run. */
const SEED = 1;
const WIDTH = { min: 1, max: 16384 };

export function parseArguments(args: string[]): { input: string; output: string; recipe: Recipe } {
  const files = args.filter((arg) => !arg.startsWith("--"));
  const given = new Map<string, string>();
  for (const arg of args.filter((arg) => arg.startsWith("--"))) {
    const [, name, value] = /^--([^=]+)=(.*)$/s.exec(arg) ?? [];
    if (!name) throw new UserError(`Write options as --name=value, not ${arg}`);
    given.set(name, value);
  }

  function take(name: string): string | undefined {
    const value = given.get(name);
    given.delete(name);
    return value;
  }

  function choice<Choice extends string>(name: string, choices: readonly Choice[]) {
    const text = take(name);
    const chosen = choices.find((option) => option === text);
    if (text === undefined || chosen) return chosen;
    throw new UserError(`--${name} must be one of ${choices.join(", ")}, not "${text}"`);
  }

  function number(name: string, { min, max }: { min: number; max: number }, whole = false) {
    const text = take(name);
    if (text === undefined) return undefined;
    const value = (whole ? /^\d+$/ : /^[+-]?(\d+\.?\d*|\.\d+)$/).test(text) ? Number(text) : NaN;
    if (value >= min && value <= max) return value;
    const kind = whole ? "a whole number" : "a number";
    throw new UserError(`--${name} must be ${kind} from ${min} to ${max}, not "${text}"`);
  }

  const stock = choice("stock", [...STOCK_IDS, "none"]);
  const look = defaultLook(!stock || stock === "none" ? DEFAULT_STOCK_ID : stock, SEED);
  look.paper = choice("paper", PAPERS) ?? look.paper;
  look.exposureEv = number("ev", PRINT_EXPOSURE) ?? look.exposureEv;
  look.fill = number("fill", FILL) ?? look.fill;
  for (const effect of EFFECTS) {
    const name = effect.replace(/[A-Z]/, (capital) => `-${capital.toLowerCase()}`);
    look[effect] = number(name, EFFECT_STRENGTH) ?? look[effect];
  }
  const kelvin = number("kelvin", KELVIN);
  const tint = number("tint", TINT);
  const width = number("width", WIDTH, true);
  const frame = take("frame");

  const [unknown] = given.keys();
  if (unknown) throw new UserError(`There is no option --${unknown}; see scripts/develop --help`);
  if (files.length !== 2) throw new UserError(USAGE);
  const [input, output] = files;
  const extension = path.extname(output).toLowerCase();
  if (![".png", ".jpg", ".jpeg"].includes(extension)) {
    throw new UserError(`The output must end in .png or .jpg, not "${output}"`);
  }
  const format = extension === ".png" ? "png" : "jpeg";
  return {
    input,
    output,
    recipe: { look, plain: stock === "none", kelvin, tint, width, frame, format },
  };
}
