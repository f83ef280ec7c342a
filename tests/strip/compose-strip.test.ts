import { readFileSync } from "node:fs";

import * as fc from "fast-check";
import { expect, test } from "vitest";

import { UserError } from "@/lib/common/user-error";
import { raster } from "@/lib/gpu/raster";
import { defaultLook } from "@/lib/model/look";
import { composeStrip } from "@/lib/strip/compose-strip";
import { developStrip } from "@/lib/strip/develop-strip";
import { newDraft, withFrame } from "@/lib/strip/draft";
import { drawLettering } from "@/lib/strip/draw-lettering";
import { stripLayout } from "@/lib/strip/layout";
import { loadSkia } from "@/tests/support/skia";

// This runs the phone's lettering, on real Skia paragraphs. CanvasKit has no system fonts, so one of
// the app's own stands in for them.
const realSkia = await loadSkia();
const fonts = realSkia.TypefaceFontProvider.Make();
const barlow = readFileSync(
  "node_modules/@expo-google-fonts/barlow/500Medium/Barlow_500Medium.ttf",
);
for (const family of ["sans-serif", "monospace"]) {
  fonts.registerFont(
    realSkia.Typeface.MakeFreeTypeFaceFromData(realSkia.Data.fromBytes(barlow)),
    family,
  );
}
const skia = {
  ...realSkia,
  ParagraphBuilder: { Make: (style) => realSkia.ParagraphBuilder.Make(style, fonts) },
};

const DRAFT = newDraft(["a", "b", "c", "d"], Date.UTC(2027, 0, 6, 12));
const decode = ({ bytes }) => skia.Image.MakeImageFromEncoded(skia.Data.fromBytes(bytes));
const read = (image, { x, y, width, height }) =>
  image.readPixels(x, y, { width, height, colorType: 4, alphaType: 2 });

/** The bounds, within `area`, of the pixels that pass a test. */
function boundsOf(image, area, passes) {
  const pixels = read(image, area);
  let [left, top, right, bottom] = [Infinity, Infinity, -Infinity, -Infinity];
  for (let i = 0; i < pixels.length / 4; i++) {
    if (!passes(pixels[4 * i], pixels[4 * i + 1], pixels[4 * i + 2], pixels[4 * i + 3])) continue;
    const [x, y] = [i % area.width, Math.floor(i / area.width)];
    [left, top] = [Math.min(left, x), Math.min(top, y)];
    [right, bottom] = [Math.max(right, x + 1), Math.max(bottom, y + 1)];
  }
  return right > left ? { left, top, right, bottom } : null;
}

/** A white disc, half as wide as the shorter side, in the middle of a coloured ground. */
function print(width, height, ground) {
  const image = raster(skia, { width, height }, (canvas) => {
    const paint = skia.Paint();
    paint.setColor(skia.Color("white"));
    canvas.clear(skia.Color(ground));
    canvas.drawCircle(width / 2, height / 2, Math.min(width, height) / 4, paint);
  });
  return image.encodeToBytes(3, 95);
}

const PRINTS = [
  print(300, 400, "#C00000"),
  print(400, 300, "#00C000"),
  print(1500, 200, "#0000C0"),
  print(120, 120, "#C0C000"),
];

test("frames of any shape are cropped about their middles, in order, and never stretched", () => {
  const { picture, thumbnail } = composeStrip(skia, DRAFT, PRINTS);
  const image = decode(picture);
  const grounds = stripLayout(DRAFT).rows.map(({ frame }) => {
    const inside = { x: frame.x + 20, y: frame.y + 20, width: 752, height: 752 };
    const disc = boundsOf(image, inside, (r, g, b) => Math.min(r, g, b) > 128);
    for (const edge of [disc.left, disc.top, 752 - disc.right, 752 - disc.bottom]) {
      expect(Math.abs(edge + 20 - 792 / 4)).toBeLessThan(5);
    }
    return [...read(image, { ...inside, width: 1, height: 1 }).slice(0, 3)].map((value) =>
      Math.round(value / 192),
    );
  });

  expect(grounds.map((ground) => ground.join(""))).toEqual(["100", "010", "001", "110"]);
  expect([decode(thumbnail).width(), thumbnail.height]).toEqual([thumbnail.width, 720]);
  expect(thumbnail.width / thumbnail.height).toBeCloseTo(picture.width / picture.height, 2);
});

test("a frame's offset moves its crop along the longer side only", () => {
  const frames = DRAFT.frames.map((frame, position) => ({ ...frame, offset: position % 2 }));
  const image = decode(composeStrip(skia, { ...DRAFT, frames }, PRINTS).picture);
  const [upright, sideways, , square] = stripLayout(DRAFT).rows.map(({ frame }) => {
    const inside = { x: frame.x + 20, y: frame.y + 20, width: 752, height: 752 };
    const disc = boundsOf(image, inside, (r, g, b) => Math.min(r, g, b) > 128);
    return disc && [disc.left, disc.top].map((edge) => Math.round((12 * (edge + 20)) / 792));
  });
  expect([upright, sideways, square]).toEqual([
    [3, 5],
    [1, 3],
    [3, 3],
  ]);
});

test.each([
  { paper: "white", showDate: true, ink: (red) => red < 140, ground: 248 },
  { paper: "black", showDate: false, ink: (red) => red > 140, ground: 20 },
])(
  "on $paper paper, ink appears only where there are words",
  ({ paper, showDate, ink, ground }) => {
    const design = withFrame(withFrame({ ...DRAFT, paper, showDate }, 1, { caption: "Us" }), 3, {
      caption: "  ",
    });
    const { picture } = composeStrip(skia, design, PRINTS);
    const image = decode(picture);
    const { rows, date } = stripLayout(design);
    const inked = (box) =>
      boundsOf(image, { ...box, y: box.y + 4, height: box.height - 8 }, ink) !== null;

    expect(Math.abs(read(image, { x: 9, y: 9, width: 1, height: 1 })[0] - ground)).toBeLessThan(3);
    expect(rows.map(({ caption }) => inked(caption))).toEqual([false, true, false, false]);
    expect(inked(date)).toBe(showDate);
    expect(image.height()).toBeLessThanOrEqual(4096);
  },
);

test("any caption stays inside its box, near the middle", async () => {
  const page = { x: 0, y: 0, width: 1000, height: 240 };
  const box = { x: 104, y: 54, width: 792, height: 132 };
  const captions = fc.string({
    unit: fc.constantFrom(..."WWWMij Åg@"),
    minLength: 1,
    maxLength: 40,
    size: "max",
  });
  const property = fc.property(
    captions.filter((text) => text.trim() !== ""),
    (text) => {
      const image = raster(skia, page, (canvas) => {
        canvas.clear(skia.Color("white"));
        drawLettering(skia, canvas, { text, box, face: "caption", colour: "black" });
      });
      const ink = boundsOf(image, page, (red) => red < 250);
      image.dispose();
      expect(Math.min(ink.left - box.x, ink.top - box.y)).toBeGreaterThan(0);
      expect(Math.max(ink.right - box.x - box.width, ink.bottom - box.y - box.height)).toBeLessThan(
        0,
      );
      expect(Math.abs((ink.left + ink.right) / 2 - 500)).toBeLessThan(8);
    },
  );
  // The Hebrew word makes a right-to-left paragraph, which must still be placed by its left end.
  await fc.assert(property, { seed: 8, numRuns: 40, examples: [["W".repeat(40)], ["שלום WM"]] });
});

function libraryOf(look) {
  const printed = [];
  return {
    printed,
    photo: async (id) => (id === "gone" ? null : { id, look, width: 4000, height: 3000 }),
    print: async (id, look, longEdge) => printed.push({ id, look, longEdge }) && PRINTS[0],
  };
}

test("as shot prints each edit; one stock replaces all of it but its light", async () => {
  const light = { exposureEv: 1, fill: 30, balance: { kelvin: 3200, tint: 5 } };
  const edit = { ...defaultLook("slide-100", 7), mono: true, paper: "matte", ...light };
  const library = libraryOf(edit);
  await developStrip(skia, library, DRAFT);
  await developStrip(skia, library, { ...DRAFT, stockId: "portrait-400" });

  expect(library.printed.map(({ id }) => id).join("")).toBe("abcdabcd");
  expect(library.printed[0]).toEqual({ id: "a", look: edit, longEdge: 1056 });
  expect(library.printed[4].look).toEqual({ ...defaultLook("portrait-400", 7), ...light });
});

test.each([null, "gone"])("a frame whose photo is %s is named in the refusal", async (photoId) => {
  const making = developStrip(
    skia,
    libraryOf(defaultLook("slide-100", 1)),
    withFrame(DRAFT, 2, { photoId }),
  );
  await expect(making).rejects.toEqual(new UserError("Frame 3 has no photo. Choose one for it."));
});
