import { expect, test } from "vitest";

import { deltaE, patchLab } from "../support/colour";
import { decodePicture, nodeDarkroom } from "../support/darkroom";
import { hasSamples, readSample } from "../support/samples";
import { bytesAt, launchFresh, LOOK } from "./support/device";
import { fakeFrame } from "./support/fakes";
import { importOne } from "./support/import-one";
import { aim, dngOf, jpegOf, redCorner, scene, undevelopableDng } from "./support/pictures";

const look = { ...LOOK, grain: 0, halation: 0 };
const frameOf = async (picture) => fakeFrame(await jpegOf(picture));
const launch = async () => (await launchFresh({ darkroom: await nodeDarkroom() })).app;
const picture = async (app, id) => decodePicture(bytesAt(await app.library.render(id, "screen")));

test.each([0, 1])("a dark RAW at %i EV prints as bright as the viewfinder's JPEG", async (ev) => {
  const app = await launch();
  const frame = frameOf(scene(48, 64, ev));
  const settings = { look, frame, exposureEv: ev };
  aim(app, dngOf(scene(48, 64, ev - 2)), { sensorEv: ev });
  const raw = await app.shoot({
    ...settings,
    frame: frame.then((shown) => ({ ...shown, sensorEv: ev })),
  });
  aim(app, (await frame).bytes, { sensorEv: ev });
  const jpeg = await app.shoot({ ...settings, raw: false });

  const [fromRaw, fromJpeg] = [await picture(app, raw), await picture(app, jpeg)];
  expect(deltaE(patchLab(fromRaw, 30, 40), patchLab(fromJpeg, 30, 40))).toBeLessThan(2);
});

test("an undevelopable DNG is made from its preview, turned as the DNG says", async () => {
  const app = await launch();
  aim(app, undevelopableDng((await jpegOf(scene(80, 60))).bytes, 6));
  const id = await app.shoot({ look, frame: frameOf(scene(48, 64)) });
  const pixels = await picture(app, id);
  expect([pixels.width, pixels.height, redCorner(pixels)]).toEqual([60, 80, ["top right"]]);
  expect((await app.library.photo(id)).note).toMatch(/JPEG XL.*preview/);
});

async function expectImportedAsStandIn(bytes, why) {
  const { app, device } = await launchFresh({ darkroom: await nodeDarkroom() });
  const photo = await importOne(app.library, device.temporary(bytes));
  expect(photo).toMatchObject({ standIn: "undeveloped", note: expect.stringMatching(why) });
  expect(Buffer.compare(device.read(`photos/${photo.id}/original.dng`), bytes)).toBe(0);
  return photo;
}

test("an imported DNG that cannot be developed comes in through its preview, with a note", async () => {
  const bytes = undevelopableDng((await jpegOf(scene(80, 60))).bytes, 6);
  const photo = await expectImportedAsStandIn(bytes, /JPEG XL.*preview/);
  expect([photo.width, photo.height]).toEqual([60, 80]);
});

test.skipIf(!hasSamples)("so does a real lossy one", async () => {
  await expectImportedAsStandIn(readSample("real/lg-g4-lossy.dng"), /lossy.*preview/);
});

test("the frame, turned as the phone was held, is preferred to a smaller preview", async () => {
  const app = await launch();
  aim(app, undevelopableDng((await jpegOf(scene(32, 24))).bytes, 1));
  app.camera.quarterTurns = () => 3;
  const id = await app.shoot({ look, frame: frameOf(scene(48, 64)) });
  const pixels = await picture(app, id);
  expect([pixels.width, pixels.height, redCorner(pixels)]).toEqual([64, 48, ["bottom left"]]);
  expect((await app.library.photo(id)).note).toMatch(/viewfinder/);
});

test("an export is still a JPEG that decodes to the same picture", async () => {
  const app = await launch();
  aim(app, dngOf(scene(48, 64)));
  const id = await app.shoot({ look, frame: frameOf(scene(48, 64)) });
  const exported = await decodePicture(bytesAt((await app.library.exportPhoto(id, "print")).uri));
  expect([exported.width, exported.height, redCorner(exported)]).toEqual([48, 64, ["top left"]]);
});
