import { writeFileSync } from "node:fs";

import { expect, test } from "@playwright/test";

import { fromDisplay } from "@/lib/develop/scene/display-curve";
import { defaultLook } from "@/lib/model/look";
import { openSession } from "@/scripts/developer/session";
import { deltaE, lab, toLinear } from "@/tests/support/colour";
import { writeTestDng } from "@/tests/support/dng-writer";
import { hasSamples, readSample, samplePath } from "@/tests/support/samples";

// What the darkroom does on WebGL and with the browser's decoders, which Node cannot show.

const look = defaultLook("daylight-200", 1);
const PLAIN = { look, plain: true, format: "png" };

let session;
test.beforeAll(async () => void (session = await openSession()));
test.afterAll(() => session.close());

function saved(name, bytes) {
  writeFileSync(test.info().outputPath(name), bytes);
  return test.info().outputPath(name);
}

/** The picture's size, and its mean linear colour in the 8-pixel square around each point. */
async function measure(bytes, points) {
  const { squares, ...size } = await session.page.evaluate(
    async ([bytes, points]) => {
      const bitmap = await createImageBitmap(new Blob([bytes]));
      const pen = new OffscreenCanvas(bitmap.width, bitmap.height).getContext("2d");
      pen.drawImage(bitmap, 0, 0);
      const squares = points.map(({ x, y }) => [...pen.getImageData(x - 4, y - 4, 8, 8).data]);
      return { width: bitmap.width, height: bitmap.height, squares };
    },
    [bytes, points],
  );
  const meanOf = (codes, channel) =>
    codes.reduce((sum, code, at) => sum + (at % 4 === channel ? toLinear(code) / 64 : 0), 0);
  return { ...size, colours: squares.map((codes) => [0, 1, 2].map((i) => meanOf(codes, i))) };
}

test("a lost WebGL context changes nothing in the picture, whenever it happens", async () => {
  const at = (x) => [0.05 + x / 5000, 0.2, 0.1];
  const file = saved("wide.dng", writeTestDng({ width: 2200, height: 16, at }).bytes);
  const recipe = { look, format: "png" };
  const wanted = await session.develop(file, recipe);

  for (const read of [1, 2, 4, 5]) {
    await session.page.evaluate((remaining) => {
      const { prototype } = WebGL2RenderingContext;
      const { readPixels } = prototype;
      globalThis.wasLost = false;
      prototype.readPixels = function (...request) {
        if (--remaining === 0) {
          prototype.readPixels = readPixels;
          this.getExtension("WEBGL_lose_context").loseContext();
          globalThis.wasLost = true;
        }
        readPixels.apply(this, request);
      };
    }, read);
    expect(Buffer.compare(await session.develop(file, recipe), wanted)).toBe(0);
    expect(await session.page.evaluate("wasLost")).toBe(true);
  }
});

test("a Display P3 picture is converted, and what is transparent becomes paper", async () => {
  const bytes = await session.page.evaluate(async () => {
    const canvas = new OffscreenCanvas(32, 16);
    const pen = canvas.getContext("2d", { colorSpace: "display-p3" });
    pen.fillStyle = "rgb(200 60 40)";
    pen.fillRect(0, 0, 16, 16);
    return new Uint8Array(await (await canvas.convertToBlob()).arrayBuffer());
  });
  const picture = await session.develop(saved("p3.png", bytes), PLAIN);
  const { colours } = await measure(picture, [
    { x: 8, y: 8 },
    { x: 24, y: 8 },
  ]);
  const red = [200, 60, 40].map((code) => fromDisplay(code / 255));
  expect(deltaE(lab(colours[0]), lab(red))).toBeLessThan(1.5);
  expect(Math.min(...colours[1])).toBeGreaterThan(0.95);
});

test.describe("the sample files", () => {
  test.skip(!hasSamples, "The sample files are absent");

  test("every phone's chart is within ΔE 1.5 on average and 3 at most", async () => {
    const { files, patches } = JSON.parse(Buffer.from(readSample("charts/expected.json")));
    for (const name of Object.keys(files)) {
      const picture = await session.develop(samplePath(`charts/${name}`), PLAIN);
      const { colours, ...size } = await measure(picture, patches);
      const errors = colours.map((colour, i) => deltaE(lab(colour), lab(patches[i].linearSrgb)));
      expect(size, name).toEqual({ width: 384, height: 288 });
      expect(errors.reduce((a, b) => a + b) / errors.length, name).toBeLessThan(1.5);
      expect(Math.max(...errors), name).toBeLessThan(3);
    }
  });

  test("a JPEG is upright however it was stored", async () => {
    const corners = [20, 100].flatMap((x) => [10, 70].map((y) => ({ x, y })));
    const seen = [];
    for (const orientation of [1, 3, 5, 6]) {
      const file = samplePath(`stills/orientation-${orientation}.jpg`);
      seen.push(await measure(await session.develop(file, { ...PLAIN, width: 120 }), corners));
    }
    for (const { colours, ...size } of seen) {
      expect(size).toEqual({ width: 120, height: 80 });
      colours.forEach((colour, i) =>
        expect(deltaE(lab(colour), lab(seen[0].colours[i]))).toBeLessThan(1),
      );
    }
  });

  test("HEIC is refused in words where the browser cannot decode it", async () => {
    const developing = session.develop(samplePath("stills/iphone-11-pro.heic"), PLAIN);
    await expect(developing).rejects.toThrow("This browser cannot read HEIC pictures");
  });
});
