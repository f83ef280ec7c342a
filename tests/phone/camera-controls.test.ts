import { describe, expect, test, vi } from "vitest";

import { filmBalance } from "@/lib/film/film-balance";

import { cameraRig, PLATFORMS } from "./camera-rig";

describe.each(PLATFORMS)("controls on %s", (platform) => {
  test.each([-3, -1 / 3, 2 / 3, 3])("report how much of %d EV the sensor took", async (ev) => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.set({ exposureEv: ev });
    const frame = await rig.frame();
    const shot = await rig.shoot(true);
    expect(frame.sensorEv).toBe(frame.image.ev);
    expect(shot.sensorEv).toBe(shot.truth.ev);
    expect(shot.sensorEv).toBe(frame.sensorEv);
    const reach = platform === "ios" ? ev : Math.min(Math.max(ev, -2), 2);
    expect(Math.abs(shot.sensorEv - reach)).toBeLessThanOrEqual(0.25);
  });

  test("end on the last value of a quick swipe, with no warning", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    for (let third = 1; third <= 6; third++) rig.set({ exposureEv: third / 3 });
    expect(await rig.frame()).toMatchObject({ sensorEv: 2, image: { ev: 2 } });
    expect(rig.warnings).not.toHaveBeenCalled();
  });

  test("zoom by cropping for RAW, and in the camera otherwise", async () => {
    const rig = await cameraRig(platform, { controls: { raw: false } });
    await rig.start();
    rig.set({ zoom: 3 });
    expect(await rig.frame()).toMatchObject({ sensorZoom: 3, image: { zoom: 3 } });
    expect(await rig.shoot(false)).toMatchObject({ sensorZoom: 3, truth: { zoom: 3 } });

    rig.set({ raw: true });
    expect(await rig.frame()).toMatchObject({ sensorZoom: 1, image: { zoom: 1 } });
    expect(await rig.shoot(true)).toMatchObject({ sensorZoom: 1, truth: { zoom: 1 } });
    expect(rig.state()).toMatchObject({ canSwitch: true, lenses: [{ zoom: 1, maxZoom: 3 }] });
  });

  test.each([2500, 3200, 5500, 10000])("tell what %d K was really held at", async (kelvin) => {
    const rig = await cameraRig(platform);
    rig.phone.world.kelvin = 4000;
    await rig.start();
    rig.set({ balance: { kelvin, tint: 20 } });
    const frame = await rig.frame();
    const shot = await rig.shoot(true);
    expect(frame.lighting.metered).toBe(false);
    expect(frame.lighting.balancedFor.kelvin).toBeCloseTo(frame.image.kelvin);
    expect(frame.lighting.balancedFor.tint).toBe(0);
    expect(shot.lighting).toEqual(frame.lighting);
    if (platform === "ios" && kelvin > 3000) expect(frame.image.kelvin).toBeCloseTo(kelvin);
  });

  test("go back to metering the light on Auto", async () => {
    const rig = await cameraRig(platform, { controls: { balance: { kelvin: 7500, tint: 0 } } });
    rig.phone.world.kelvin = 4000;
    await rig.start();
    rig.set({ balance: null });
    expect(await rig.frame()).toMatchObject({
      image: { kelvin: 4000 },
      lighting: { metered: true },
    });
  });

  test("make tungsten film neutral under tungsten light and cool in daylight", async () => {
    const rig = await cameraRig(platform, { controls: { tungstenFilm: true } });
    await rig.start();
    /** The light that prints as grey, from what the sensor did and what the shader then does. */
    async function printedFor(kelvin) {
      rig.phone.world.kelvin = kelvin;
      vi.advanceTimersByTime(200);
      const { image, lighting } = await rig.frame();
      const target = filmBalance("tungsten-500", null, lighting) ?? lighting.balancedFor;
      return 1 / (1 / image.kelvin + 1 / target.kelvin - 1 / lighting.balancedFor.kelvin);
    }
    expect(await printedFor(3200)).toBeCloseTo(3200, -1);
    expect(await printedFor(5500)).toBeLessThan(5000);
  });

  test("are put back after a stop and after an interruption", async () => {
    const controls = { raw: false, zoom: 2, exposureEv: -1, balance: { kelvin: 5500, tint: 0 } };
    const rig = await cameraRig(platform, { controls });
    rig.phone.world.kelvin = 3000;
    const expected = { zoom: 2, ev: -1, kelvin: expect.closeTo(5500) };
    await rig.start();
    await rig.run(rig.camera.stop());
    await rig.start();
    expect((await rig.frame()).image).toMatchObject(expected);
    rig.phone.interrupt("video-device-in-use-by-another-client");
    rig.phone.endInterruption();
    expect((await rig.frame()).image).toMatchObject(expected);
  });

  test("focus without undoing a held balance", async () => {
    const rig = await cameraRig(platform, { controls: { balance: { kelvin: 5500, tint: 0 } } });
    await rig.start();
    rig.camera.focus({ x: 0.5, y: 0.5 });
    await rig.run();
    expect(rig.phone.devices.back.hardware).toMatchObject({
      focus: { x: 0.5, y: 0.5 },
      heldKelvin: expect.closeTo(5500),
    });
  });

  test.each([false, true])("lock until the next tap, with unsettled metering %s", async (never) => {
    const rig = await cameraRig(platform);
    rig.phone.world.meteringNeverSettles = never;
    await rig.start();
    const locks = () => [rig.state().locked, rig.phone.devices.back.hardware.locked];
    await rig.run(rig.camera.focus({ x: 0.2, y: 0.2 }, { lock: true }));
    expect(locks()).toEqual([true, true]);
    await rig.run(rig.camera.focus({ x: 0.5, y: 0.5 }));
    expect(locks()).toEqual([false, false]);
    expect(rig.warnings).not.toHaveBeenCalled();
  });

  test.each([
    ["a RAW shot", (rig) => rig.shoot(true), platform === "ios"],
    ["another Kelvin", (rig) => rig.set({ balance: { kelvin: 7000, tint: 0 } }), true],
    ["Auto balance", (rig) => rig.set({ balance: null }), false],
    ["a restart", (rig) => rig.run(rig.camera.stop()).then(rig.start), false],
  ])("say truly whether a lock has outlasted %s", async (_, act, lasts) => {
    const rig = await cameraRig(platform, { controls: { balance: { kelvin: 5500, tint: 0 } } });
    await rig.start();
    await rig.run(rig.camera.focus({ x: 0.2, y: 0.2 }, { lock: true }));
    await rig.run(await act(rig));
    expect([rig.state().locked, rig.phone.devices.back.hardware.locked]).toEqual([lasts, lasts]);
  });

  // The sensor lies on its side, so the viewfinder's top is its left edge. An Android front sensor
  // is mounted the other way up.
  test.each([
    [{ facing: "back" }, { x: 0.1, y: 0.8 }],
    [
      { facing: "back", zoom: 2 },
      { x: 0.3, y: 0.65 },
    ],
    [
      { facing: "back", zoom: 2, raw: false },
      { x: 0.1, y: 0.8 },
    ],
    [{ facing: "front" }, platform === "ios" ? { x: 0.1, y: 0.2 } : { x: 0.9, y: 0.8 }],
  ])("focus where the tap was, with %o", async (controls, { x, y }) => {
    const rig = await cameraRig(platform, { controls });
    await rig.start();
    rig.camera.focus({ x: 0.2, y: 0.1 });
    await rig.run();
    const { focus } = rig.phone.devices[controls.facing].hardware;
    expect(focus).toEqual({ x: expect.closeTo(x), y: expect.closeTo(y) });
  });
});

test.each([2600, 3200, 4700, 9000])("iOS reads a metered %d K from the gains", async (kelvin) => {
  const rig = await cameraRig("ios");
  await rig.start();
  rig.phone.world.kelvin = kelvin;
  const { lighting } = await rig.shoot(false);
  expect(lighting).toEqual({
    balancedFor: { kelvin: expect.closeTo(kelvin), tint: 0 },
    metered: true,
  });
});
