import * as fc from "fast-check";
import { expect, test } from "vitest";

import {
  FITTED,
  moved,
  partInView,
  placeOfPart,
  realFactor,
  settled,
  toggled,
  zoomed,
} from "@/lib/model/zoom";

const size = (min, max) =>
  fc.record({ width: fc.integer({ min, max }), height: fc.integer({ min, max }) });
const share = fc.double({ min: 0, max: 1, noNaN: true });
const viewports = fc.record({
  picture: size(2500, 9000),
  box: size(200, 700),
  pixelRatio: fc.constantFrom(1, 2, 2.625, 3),
});
const pointIn = ({ box }, across, down) => ({ x: across * box.width, y: down * box.height });
const PHONE = {
  picture: { width: 3024, height: 4032 },
  box: { width: 390, height: 520 },
  pixelRatio: 3,
};

test("a double tap puts each of the picture's pixels exactly on one of the screen's", () => {
  fc.assert(
    fc.property(viewports, share, share, (viewport, across, down) => {
      const { picture, box, pixelRatio } = viewport;
      const zoom = settled(toggled(FITTED, pointIn(viewport, across, down), viewport), viewport);
      const part = partInView(zoom, viewport);
      const place = placeOfPart(part, viewport);
      const left = (box.width / 2 + (place.x - box.width / 2) * zoom.factor + zoom.x) * pixelRatio;
      expect(part.longEdge).toBe(Math.max(picture.width, picture.height));
      expect(place.width * zoom.factor * pixelRatio).toBeCloseTo(part.rect.width);
      expect(left).toBeCloseTo(Math.round(left));
      expect(toggled(zoom, { x: 0, y: 0 }, viewport)).toEqual(FITTED);
    }),
    { seed: 3 },
  );
});

test("what is printed is never much larger than the screen, however it is pinched and dragged", () => {
  fc.assert(
    fc.property(viewports, share, share, share, (viewport, amount, across, down) => {
      const pinched = zoomed(
        FITTED,
        1 + 100 * amount ** 3,
        pointIn(viewport, across, down),
        viewport,
      );
      const dragged = moved(pinched, { x: 1e5 * (across - 0.5), y: 1e5 * (down - 0.5) }, viewport);
      const { rect } = partInView(settled(dragged, viewport), viewport);
      expect(rect.width).toBeLessThan(viewport.box.width * viewport.pixelRatio + 4);
      expect(rect.height).toBeLessThan(viewport.box.height * viewport.pixelRatio + 4);
      expect(Math.min(rect.width, rect.height)).toBeGreaterThan(40);
    }),
    { seed: 4 },
  );
});

test("the point under the fingers stays there", () => {
  const { rect } = partInView(zoomed(FITTED, realFactor(PHONE), { x: 130, y: 390 }, PHONE), PHONE);
  expect(rect.x + 130 * 3).toBeCloseTo(3024 / 3, -0.5);
  expect(rect.y + 390 * 3).toBeCloseTo(4032 * 0.75, -0.5);
});

test("a small picture is doubled, and a slight pinch springs back", () => {
  const small = { ...PHONE, picture: { width: 300, height: 400 } };
  expect(toggled(FITTED, { x: 195, y: 260 }, small).factor).toBe(2);
  expect(settled(zoomed(FITTED, 1.05, { x: 0, y: 0 }, PHONE), PHONE)).toEqual(FITTED);
});
