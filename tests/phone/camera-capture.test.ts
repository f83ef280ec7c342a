import { describe, expect, test, vi } from "vitest";

import { cameraRig, FALLBACK, PLATFORMS } from "./camera-rig";

const failing = (message) => () => {
  throw new Error(message);
};

describe.each(PLATFORMS)("capturing on %s", (platform) => {
  test("hands over a DNG in a temporary file, without setting the camera up for it", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    const shot = await rig.shoot(true);
    expect([shot.format, shot.truth.format]).toEqual(["dng", "dng"]);
    expect(rig.cacheFiles()).toHaveLength(1);
    expect(rig.phone.unreleased.size).toBe(0);
    expect(shot.truth.configurations).toBe(1);
    expect(rig.state()).toMatchObject({ status: "running", rawUnsupported: null });
  });

  test("reports the exposure once, after it and before the file is ready", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    const [onExposed, file] = [vi.fn(), Promise.withResolvers()];
    rig.phone.faults.capture = () => file.promise;
    const taking = rig.camera.capture({ raw: true, onExposed });
    expect(onExposed).not.toHaveBeenCalled();
    await rig.wait(1);
    expect(onExposed).toHaveBeenCalledOnce();
    file.resolve();
    await rig.run(taking);
    expect(onExposed).toHaveBeenCalledOnce();
  });

  test("fires the flash only on a camera that has one", async () => {
    const rig = await cameraRig(platform, { controls: { flash: true } });
    await rig.start();
    expect(await rig.shoot(true)).toMatchObject({ flashFired: true, truth: { flash: true } });
    rig.set({ facing: "front" });
    expect(rig.state().hasFlash).toBe(false);
    expect(await rig.shoot(false)).toMatchObject({ flashFired: false, truth: { flash: false } });
  });

  test("uses the platform's own fallback when RAW is off", async () => {
    const rig = await cameraRig(platform, { controls: { raw: false } });
    await rig.start();
    const shot = await rig.shoot(false);
    expect([shot.format, shot.truth.format]).toEqual([FALLBACK[platform], FALLBACK[platform]]);
    expect(rig.state().rawUnsupported).toBeNull();
  });

  test("says before the first shot that a phone has no RAW, and refuses it", async () => {
    const rig = await cameraRig(platform, { raw: false });
    await rig.start();
    expect(rig.state()).toMatchObject({ status: "running", rawUnsupported: expect.any(String) });
    await expect(rig.shoot(true)).rejects.toThrow("cannot shoot RAW");
    expect((await rig.shoot(false)).format).toBe(FALLBACK[platform]);
  });

  test("shoots RAW in the launch in which permission is granted", async () => {
    const rig = await cameraRig(platform, { permission: "undecided" });
    await rig.start();
    expect((await rig.shoot(true)).format).toBe("dng");
  });

  test.each([
    ["upright", 0],
    ["clockwise", 1],
    ["upside-down", 2],
    ["anticlockwise", 3],
  ])("stores a shot upright when the phone is held %s", async (held, quarterTurns) => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.phone.world.held = held;
    expect(rig.camera.quarterTurns()).toBe(quarterTurns);
    const taking = rig.shoot(true);
    rig.phone.world.held = "upright";
    expect(await taking).toMatchObject({ truth: { uprightWhenHeld: held } });
  });

  test("leaves the front camera's file unmirrored and asks for the flip", async () => {
    const rig = await cameraRig(platform, { controls: { facing: "front", raw: false } });
    await rig.start();
    const shot = await rig.shoot(false);
    expect(shot).toMatchObject({ mirrored: true, truth: { position: "front", mirrored: false } });
  });

  test("retakes a failed RAW in the fallback, even once stopped, and tries RAW again", async () => {
    const rig = await cameraRig(platform, { controls: { zoom: 2, exposureEv: 1 } });
    await rig.start();
    rig.phone.faults.capture = ({ format }) => format === "dng" && failing("Processing failed")();
    const failed = rig.camera.capture({ raw: true });
    void rig.camera.stop();
    await expect(rig.run(failed)).rejects.toThrow("Processing failed");
    expect(rig.cacheFiles()).toEqual([]);

    const retake = await rig.shoot(false);
    expect(retake.truth).toMatchObject({ format: FALLBACK[platform], zoom: 2, ev: 1 });
    expect(rig.phone.session.started).toBe(false);
    expect(rig.state().status).toBe("stopped");

    rig.phone.faults.capture = null;
    await rig.start();
    expect((await rig.shoot(true)).format).toBe("dng");
  });

  test("finishes twenty quick shots after stop(), one at a time, then closes", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    let mostHeld = 0;
    rig.phone.faults.capture = () => (mostHeld = Math.max(mostHeld, rig.phone.unreleased.size));
    const shots = Array.from({ length: 20 }, () => rig.camera.capture({ raw: true }));
    void rig.camera.stop();
    const uris = (await rig.run(Promise.all(shots), 20 * 20)).map(({ content }) => content.uri);
    expect(new Set(uris).size).toBe(20);
    expect(rig.cacheFiles()).toHaveLength(20);
    expect(mostHeld).toBe(0);
    expect(rig.phone.session.started).toBe(false);
  });

  test("takes a waiting shot with the controls that it was asked with", async () => {
    const rig = await cameraRig(platform, { controls: { raw: false, zoom: 2 } });
    await rig.start();
    const taking = rig.shoot(false);
    rig.set({ facing: "front", zoom: 4, exposureEv: 2 });
    expect((await taking).truth).toMatchObject({ position: "back", zoom: 2, ev: 0 });
    expect((await rig.frame()).image).toMatchObject({ position: "front", zoom: 4, ev: 2 });
  });

  test("leaves no file and passes the error on when the disk is full", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    await rig.shoot(true);
    rig.phone.faults.diskFull = true;
    await expect(rig.shoot(true)).rejects.toThrow("No space left");
    expect(rig.cacheFiles()).toHaveLength(1);
    expect(rig.phone.unreleased.size).toBe(0);
  });

  test("gives up on a capture that hangs, and the next one works", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    const hang = Promise.withResolvers();
    rig.phone.faults.capture = () => hang.promise;
    const refused = expect(rig.camera.capture({ raw: true })).rejects.toThrow("timed out");
    await rig.wait(13);
    await refused;
    expect(rig.state().status).toBe("running");

    hang.resolve();
    await rig.run();
    expect(rig.cacheFiles()).toEqual([]);
    expect((await rig.shoot(true)).format).toBe("dng");
  });

  test("refuses a shot before the camera has ever been allowed", async () => {
    const rig = await cameraRig(platform, { permission: "undecided", answer: "denied" });
    await rig.start();
    await expect(rig.shoot(false)).rejects.toThrow("not ready");
  });
});

test("iOS never asks the front camera for RAW, and the back one keeps it", async () => {
  const rig = await cameraRig("ios", { controls: { facing: "front" } });
  await rig.start();
  expect(rig.state().rawUnsupported).toContain("front camera");
  await expect(rig.shoot(true)).rejects.toThrow("cannot shoot RAW");
  rig.set({ facing: "back" });
  await rig.run();
  expect(rig.state().rawUnsupported).toBeNull();
});

test("iOS gives up its zoom before it is set up for RAW", async () => {
  const rig = await cameraRig("ios", { controls: { raw: false, zoom: 3 } });
  await rig.start();
  await rig.run(rig.camera.stop());
  const zooms = [];
  rig.phone.faults.configure = () => zooms.push(rig.phone.devices.back.hardware.zoom);
  rig.set({ raw: true });
  await rig.start();
  expect(zooms).toEqual([1]);
});

test("iOS refuses RAW, rather than crash, if the zoom will not return to 1", async () => {
  const rig = await cameraRig("ios", { controls: { raw: false, zoom: 3 } });
  await rig.start();
  rig.phone.devices.back.hardware.zoomIsStuck = true;
  await expect(rig.shoot(true)).rejects.toThrow("zoomed");
});

const whenRaw = (fault) => ({ start: (session) => session.format === "dng" && fault(session) });

test.each([
  { configure: (format) => format === "dng" && failing("No supported surface combination")() },
  whenRaw((session) => session.fail("Failed to apply the stream configuration")),
])("Android falls back to JPEG when it refuses a RAW stream, and says so (%#)", async (faults) => {
  const rig = await cameraRig("android");
  rig.phone.faults = faults;
  await rig.start();
  expect(rig.state()).toMatchObject({ status: "running", rawUnsupported: expect.any(String) });
  expect((await rig.shoot(false)).format).toBe("jpeg");
});

test.each([
  ["ios", "fail"],
  ["android", "fail"],
  ["android", "falter"],
])("%s falls back if a RAW open should %s, and only for one shot", async (platform, fault) => {
  const rig = await cameraRig(platform);
  rig.phone.faults = whenRaw((session) => session[fault]());
  await rig.start();
  const format = FALLBACK[platform];
  expect(rig.state()).toMatchObject({ status: "running", rawUnsupported: null, format });

  rig.phone.faults = {};
  await rig.shoot(false);
  expect(rig.state().format).toBe("dng");
  expect((await rig.shoot(true)).format).toBe("dng");
});

test("Android writes each DNG with the light that it was taken in, with the shutter live throughout", async () => {
  const rig = await cameraRig("android");
  await rig.start();
  const statuses = new Set();
  rig.camera.state.subscribe(({ status }) => statuses.add(status));
  await rig.shoot(true);
  rig.phone.world.kelvin = 3000;
  expect((await rig.shoot(true)).truth.asShotKelvin).toBe(3000);
  expect([...statuses].filter((status) => status !== "running")).toEqual([]);
});

test("Android takes the whole of a sensor that also lists a 12 MP RAW", async () => {
  const rig = await cameraRig("android", { sensor: { width: 4624, height: 3468 } });
  await rig.start();
  expect((await rig.shoot(true)).format).toBe("dng");
});

test.each([
  ["is unchanged", 0, 0],
  ["never converges", 1, 300],
])("Android does not wait long for an exposure that %s", async (_, exposureEv, waitMs) => {
  const rig = await cameraRig("android");
  rig.phone.world.convergence = new Promise(() => {});
  await rig.start();
  rig.set({ exposureEv });
  void rig.camera.capture({ raw: true });
  await rig.run();
  vi.advanceTimersByTime(waitMs);
  await rig.run();
  expect(rig.cacheFiles()).toHaveLength(1);
});
