import { describe, expect, test } from "vitest";

import { cameraRig, FALLBACK, PLATFORMS } from "./camera-rig";

const THREE = { lenses: [{ zoom: 0.5 }, { zoom: 5 }] };
const ranges = (rig) => rig.state().lenses.map(({ zoom, maxZoom }) => [zoom, maxZoom]);

describe.each(PLATFORMS)("lenses on %s", (platform) => {
  test("are listed from wide to long, each cropped no further than 1.3 MP", async () => {
    const rig = await cameraRig(platform, THREE);
    await rig.start();
    expect(ranges(rig).flat()).toEqual([0.5, 1.5, 1, 3, 5, 15]);
    rig.set({ facing: "front" });
    expect(ranges(rig)).toEqual([[1, 3]]);
  });

  test.each([
    [0.5, 0.5],
    [0.8, 0.5],
    [3, 1],
    [7, 5],
  ])("take a RAW at %d× through the %d× lens", async (zoom, lens) => {
    const rig = await cameraRig(platform, THREE);
    await rig.start();
    rig.set({ zoom });
    expect(await rig.frame()).toMatchObject({ sensorZoom: lens, image: { lens, zoom: 1 } });
    expect(await rig.shoot(true)).toMatchObject({ sensorZoom: lens, truth: { lens } });
  });

  test("are zoomed from their own angle when RAW is off, and unzoomed for a later RAW", async () => {
    const rig = await cameraRig(platform, { ...THREE, controls: { raw: false, zoom: 10 } });
    await rig.start();
    expect(await rig.shoot(false)).toMatchObject({ sensorZoom: 10, truth: { lens: 5, zoom: 2 } });
    await rig.run(rig.set({ zoom: 1 }));
    rig.set({ raw: true, zoom: 5 });
    expect(await rig.shoot(true)).toMatchObject({ sensorZoom: 5, truth: { lens: 5, zoom: 1 } });
  });

  test("are changed once for a quick pinch, with the shutter live throughout", async () => {
    const rig = await cameraRig(platform, THREE);
    await rig.start();
    for (const zoom of [0.9, 0.5, 1, 2, 5, 6]) rig.set({ zoom });
    await rig.run(null, 2);
    expect(rig.state().status).toBe("running");
    expect((await rig.frame()).image.lens).toBe(5);
    expect(rig.phone.configurations).toBe(2);
  });

  test("fall back on the one lens that has no RAW", async () => {
    const rig = await cameraRig(platform, { lenses: [{ zoom: 0.5, raw: false }] });
    await rig.start();
    await rig.run(rig.set({ zoom: 0.5 }));
    const rawUnsupported = expect.stringContaining("0.5× lens");
    expect(rig.state()).toMatchObject({ format: FALLBACK[platform], rawUnsupported });
    rig.set({ zoom: 1 });
    expect(rig.state()).toMatchObject({ format: "dng", rawUnsupported: null });
  });
});

test("Android leaves out macro sensors and a lens that is listed twice", async () => {
  const macro = { zoom: 0.7, sensor: { width: 1600, height: 1200 } };
  const rig = await cameraRig("android", { lenses: [macro, { zoom: 3 }, { zoom: 3.1 }] });
  await rig.start();
  expect(ranges(rig).flat()).toEqual([1, 3, 3, 9]);
});

test("Android reaches the lenses of one joined device by zooming it for a JPEG", async () => {
  const rig = await cameraRig("android", { main: { minZoom: 0.6, physicalDevices: [{}, {}, {}] } });
  await rig.start();
  expect(ranges(rig).flat()).toEqual([0.6, 1, 1, 3, 3, 8]);
  for (const zoom of [0.6, 5]) {
    rig.set({ zoom });
    expect(rig.state().format).toBe("jpeg");
    expect(await rig.shoot(false)).toMatchObject({ sensorZoom: zoom, truth: { zoom } });
  }
  rig.set({ zoom: 2 });
  expect(await rig.shoot(true)).toMatchObject({ sensorZoom: 1, truth: { zoom: 1 } });
});
