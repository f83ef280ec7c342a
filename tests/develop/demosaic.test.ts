import { expect, test } from "vitest";

import { seededRandom } from "@/lib/film/seeded-random";
import { transform } from "@/lib/model/matrix";
import { parseDng } from "@/lib/raw/parse-dng";
import { lab, meanLight, pixelAt, toCode, toLinear } from "@/tests/support/colour";
import { decodePicture, develop } from "@/tests/support/darkroom";
import { writeTestDng } from "@/tests/support/dng-writer";
import { hasSamples, readSample } from "@/tests/support/samples";

import { dngOf, grey, largestDifference, pixelsOf, range } from "./support";

const SIDE = 160;

/** The two textbook demosaics, for an RGGB mosaic. `strength` 0 is bilinear and 1 is Malvar's. */
function textbook(sample, x, y, strength) {
  const at = (dx, dy) => sample(x + dx, y + dy);
  const own = at(0, 0);
  const across = (at(-1, 0) + at(1, 0)) / 2;
  const down = (at(0, -1) + at(0, 1)) / 2;
  const diagonal = (at(-1, -1) + at(1, -1) + at(-1, 1) + at(1, 1)) / 4;
  const overAcross = strength * (own - (at(-2, 0) + at(2, 0)) / 2);
  const overDown = strength * (own - (at(0, -2) + at(0, 2)) / 2);
  const overDiagonal = strength * (own - diagonal);
  const colours =
    x % 2 === y % 2
      ? [
          own,
          (across + down) / 2 + (overAcross + overDown) / 4,
          diagonal + (3 * (overAcross + overDown)) / 8,
        ]
      : [
          across + overDiagonal / 2 + overAcross / 4 - overDown / 8,
          own,
          down + overDiagonal / 2 + overDown / 4 - overAcross / 8,
        ];
  return y % 2 ? colours.reverse() : colours;
}

test.skipIf(!hasSamples).each(["beach", "night-street", "portrait"])(
  "beats bilinear and Malvar on the %s photograph (skipped without the sample files)",
  async (name) => {
    const photograph = await decodePicture(readSample(`stills/${name}.png`));
    const truth = (x, y) => pixelAt(photograph, 200 + x, 100 + y);
    const picture = { width: SIDE, height: SIDE, at: (x, y) => truth(x, y).map(toLinear) };
    const { bytes, samples } = writeTestDng(picture, { baselineEv: 1 });
    const { neutral, toSrgb } = parseDng(bytes).colour(null);
    const sample = (x, y) => (2 * samples[y * SIDE + x]) / 65535 / neutral[(x % 2) + (y % 2)];

    function psnr(codesAt) {
      const inside = range(SIDE).slice(2, -2);
      const errors = inside.flatMap((y) =>
        inside.flatMap((x) => codesAt(x, y).map((code, i) => (code - truth(x, y)[i]) ** 2)),
      );
      return 10 * Math.log10((255 ** 2 * errors.length) / errors.reduce((a, b) => a + b));
    }
    const [bilinear, malvar] = [0, 1].map((strength) =>
      psnr((x, y) => transform(toSrgb, textbook(sample, x, y, strength)).map(toCode)),
    );
    const developed = await develop(bytes);
    const ours = psnr((x, y) => pixelAt(developed, x, y));

    expect(malvar).toBeGreaterThan(bilinear + 1.5);
    expect(ours).toBeGreaterThan(malvar + 1);
  },
);

test.each([
  ["upright", (x) => x],
  ["level", (_, y) => y],
])("hard %s edges have no zipper and no fringe", async (_, position) => {
  const bars = (x, y) => grey(Math.floor(position(x, y) / 5) % 2 ? 0.7 : 0.03);
  const wanted = pixelsOf(30, 30, (x, y) => bars(x, y).map(toCode));
  expect(largestDifference(await develop(dngOf(30, 30, bars)), wanted)).toBeLessThanOrEqual(1);
});

test("nor do they in a picture that is reduced from its cells", async () => {
  const bars = (x) => grey(Math.floor(x / 13) % 2 ? 0.7 : 0.03);
  const picture = await develop(dngOf(3900, 8, bars), { longEdge: 1440 });
  const tints = range(1436).map((x) => pixelAt(picture, x + 2, 1));
  expect(Math.max(...tints.map((codes) => Math.max(...codes) - Math.min(...codes)))).toBeLessThan(
    3,
  );
});

test("fine grey texture is still grey when it is reduced", async () => {
  const random = seededRandom(1);
  const speckle = range(3000 * 24).map(() => 0.1 + 0.3 * random());
  const bytes = dngOf(3000, 24, (x, y) => grey(speckle[y * 3000 + x]));
  const picture = await develop(bytes, { longEdge: 375 });
  const [, a, b] = lab(meanLight(picture, { x: 0, y: 0, width: 375, height: 3 }));
  expect(Math.hypot(a, b)).toBeLessThan(1);
});
