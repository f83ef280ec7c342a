import { afterEach, expect, test, vi } from "vitest";

import { createDisplayScene } from "@/lib/develop/scene/display-scene";
import { defaultLook } from "@/lib/model/look";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { cameraLook } from "@/lib/viewfinder/camera-look";

import { CONTROLS, phoneRig, rowColour, SIZE, strongest } from "./phone-rig";
import { hostObject } from "../phone/harness/load-native";

const BANDS = ["#c03030", "#30c030", "#30c030", "#3030c0"];
const GREY = Array(4).fill("#777777");

afterEach(() => vi.useRealTimers());

async function running() {
  const rig = await phoneRig();
  rig.driver.setUp(CONTROLS, cameraLook("daylight-200"));
  const detach = rig.driver.attach(rig.display(1));
  return { ...rig, detach, latest: () => rig.shownIn(1).at(-1) };
}

function fakeLibrary() {
  const stored = Promise.withResolvers();
  const capture = vi.fn(({ frame }) => {
    // The library keeps a shot whose frame fails.
    frame.catch(() => null);
    return { photoId: "photo", stored: stored.promise };
  });
  return { capture, stored, request: () => capture.mock.lastCall[0] };
}

test("a sensor's sideways frame is shown upright", async () => {
  const { deliver, latest } = await running();
  await deliver(BANDS);
  expect([2, 16, 29].map((y) => strongest(latest(), y))).toEqual(["red", "green", "blue"]);
});

test("zoom and exposure are made up only where the sensor did not apply them", async () => {
  const { driver, deliver, latest } = await running();
  await deliver(GREY);
  const [, plain] = rowColour(latest(), 16);

  driver.setUp({ ...CONTROLS, zoom: 2, exposureEv: 1 }, cameraLook("daylight-200"));
  await deliver(GREY, { sensorEv: 1 });
  expect(rowColour(latest(), 16)[1]).toBe(plain);
  await deliver(GREY);
  expect(rowColour(latest(), 16)[1]).toBeGreaterThan(plain + 20);

  await deliver(BANDS);
  expect(strongest(latest(), 2)).toBe("green");
  await deliver(BANDS, { sensorZoom: 2 });
  expect(strongest(latest(), 2)).toBe("red");
});

test("a new stock shows on the next frame with no shader compiled", async () => {
  const { skia, driver, deliver, latest } = await running();
  await deliver(BANDS);
  const compile = vi.spyOn(skia.RuntimeEffect, "Make");
  driver.setUp(CONTROLS, cameraLook("mono-400"));
  await deliver(BANDS);
  const rgb = rowColour(latest(), 2);
  expect(Math.max(...rgb) - Math.min(...rgb)).toBeLessThan(2);
  expect(compile).not.toHaveBeenCalled();
});

test("one screen hands the running camera to the next", async () => {
  const { camera, driver, deliver, detach, display, shownIn, idle } = await running();
  await deliver(GREY);
  detach();
  const detachSecond = driver.attach(display(2));
  await deliver(GREY);
  expect([shownIn(1).length, shownIn(2).length]).toEqual([1, 1]);
  expect(camera.start).toHaveBeenCalledOnce();
  expect(camera.stop).not.toHaveBeenCalled();

  detachSecond();
  await idle();
  expect(camera.stop).toHaveBeenCalledOnce();
  expect(driver.shoot(fakeLibrary())).toBeNull();
});

test("the library gets the frame without its look, and Review exactly what was seen", async () => {
  const { skia, driver, deliver, latest, review } = await running();
  driver.setUp({ ...CONTROLS, exposureEv: 1 }, cameraLook("mono-3200"));
  await deliver(BANDS);
  const library = fakeLibrary();
  const shot = driver.shoot(library);

  const { bytes, ...frame } = await library.request().frame;
  expect(frame).toMatchObject({ ...SIZE, sensorEv: 0 });
  const decoded = skia.Image.MakeImageFromEncoded(skia.Data.fromBytes(bytes));
  rowColour(decoded, 2).forEach((value, at) => expect(value).toBeCloseTo([192, 48, 48][at], -1));

  const seen = latest();
  await deliver(GREY);
  expect((await review(shot)).readPixels()).toEqual(seen.readPixels());
  const { look } = library.request();
  driver.shoot(library);
  expect(library.request().look.leakSeed).not.toBe(look.leakSeed);
});

test("Review turns the frame upright when the phone was on its side", async () => {
  const { camera, driver, deliver, review } = await running();
  await deliver(BANDS);
  camera.quarterTurns.mockReturnValueOnce(1).mockReturnValueOnce(2);
  const sideways = await review(driver.shoot(fakeLibrary()));
  const at = (x, y) => [
    ...sideways.readPixels(x, y, { width: 1, height: 1, colorType: 4, alphaType: 2 }),
  ];
  expect(at(12, 2)).toEqual([0, 0, 0, 0]);
  expect(at(22, 16)[0]).toBeGreaterThan(at(22, 16)[2] + 50);
  expect(strongest(await review(driver.shoot(fakeLibrary())), 2)).toBe("blue");
});

test("a shot quicker than the first frame waits for it, though Review has opened", async () => {
  const { driver, deliver, detach, shownIn } = await running();
  vi.useFakeTimers({ toFake: ["setTimeout"] });
  const library = fakeLibrary();
  driver.shoot(library);
  detach();
  await vi.advanceTimersByTimeAsync(500);
  await deliver(GREY);
  await expect(library.request().frame).resolves.toMatchObject(SIZE);
  expect(shownIn(1)).toEqual([]);
});

test("a camera that sends no frame does not hold the shot up for ever", async () => {
  const { driver, review } = await running();
  vi.useFakeTimers({ toFake: ["setTimeout"] });
  const library = fakeLibrary();
  const shot = driver.shoot(library);
  await vi.runAllTimersAsync();
  await expect(library.request().frame).rejects.toThrow("No frame");
  expect(await review(shot)).toBeUndefined();
});

test.each(["resolve", "reject"])("the camera runs until the capture can %s", async (settle) => {
  const { camera, driver, deliver, detach, idle } = await running();
  await deliver(GREY);
  const library = fakeLibrary();
  driver.shoot(library);
  detach();
  await idle();
  expect(camera.stop).not.toHaveBeenCalled();
  library.stored[settle]();
  await idle();
  expect(camera.stop).toHaveBeenCalledOnce();
});

test("a loaded look shows live and is shot, without the exposure and balance of its own photo", async () => {
  const { driver, deliver, latest } = await running();
  const plain = defaultLook("daylight-200", 5);
  const kept = { mono: true, paper: "matte", haze: 40 };
  const personal = { exposureEv: 2, fill: 50, balance: { kelvin: 3000, tint: 0 } };
  driver.setUp(CONTROLS, cameraLook("daylight-200", { ...plain, ...kept, ...personal }));
  await deliver(BANDS);
  const rgb = rowColour(latest(), 2);
  expect(Math.max(...rgb) - Math.min(...rgb)).toBeLessThan(8);

  const library = fakeLibrary();
  driver.shoot(library);
  const { look } = library.request();
  expect(look).toEqual({ ...plain, ...kept, leakSeed: look.leakSeed });
  expect(look.leakSeed).not.toBe(5);
});

test("of a slider's changes only the newest is drawn, and none blocks the thread", async () => {
  const { skia, display, showPreview, shownIn, flushes, refresh } = await phoneRig();
  const displayScene = createDisplayScene(skia);
  const drawn = [];
  const scene = hostObject(({ exposureEv }) => {
    drawn.push(exposureEv);
    const image = skia.Surface.Make(SIZE.width, SIZE.height).makeImageSnapshot();
    const framing = { zoom: 1, mirrored: false, gainEv: 0, balance: null };
    return displayScene({ image, orientation: 1, lighting: DAYLIGHT }, framing, "mono-400");
  });
  const editor = display(3);
  vi.useFakeTimers({ toFake: ["setTimeout"] });
  for (const exposureEv of [0, 1, 2, 3]) {
    await showPreview(editor, { ...SIZE, scene }, { ...cameraLook("mono-400"), exposureEv });
  }
  expect(flushes).not.toContain(true);
  await refresh();
  expect(drawn).toEqual([0, 3]);
  expect(shownIn(3)).toHaveLength(2);
});
