import { describe, expect, test } from "vitest";

import { mirrorOrientation, turnOrientation } from "@/lib/model/geometry";

import { cameraRig, PLATFORMS } from "./camera-rig";

describe.each(PLATFORMS)("frames on %s", (platform) => {
  test("stand upright, and the front camera's are mirrored", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    const back = await rig.frame();
    expect(back.orientation).toBe(turnOrientation(1, back.image.turnsToUpright));

    rig.frames.length = 0;
    rig.set({ facing: "front" });
    await rig.run();
    const front = rig.frames.at(-1);
    expect(front.image.position).toBe("front");
    expect(front.orientation).toBe(
      mirrorOrientation(turnOrientation(1, front.image.turnsToUpright)),
    );
    const isMirrored = ({ orientation }) => [2, 4, 5, 7].includes(orientation);
    expect(rig.frames.every((f) => isMirrored(f) === (f.image.position === "front"))).toBe(true);
  });

  test("stay as they are when the phone is turned on its side", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    const upright = await rig.frame();
    rig.phone.world.held = "clockwise";
    await rig.shoot(true);
    expect((await rig.frame()).orientation).toBe(upright.orientation);
  });

  test("are dropped, not queued, while one is being drawn", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.frames.length = 0;
    for (let count = 0; count < 50; count++) rig.phone.deliverFrame();
    expect(rig.phone.unreleased.size).toBe(1);
    await rig.idle();
    expect(rig.frames).toHaveLength(1);
    expect(rig.phone.unreleased.size).toBe(0);
  });

  test("end the moment the camera is stopped, even one that is on its way", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.frames.length = 0;
    rig.phone.deliverFrame();
    await rig.run(rig.camera.stop());
    expect(rig.frames).toEqual([]);
    expect(rig.phone.unreleased.size).toBe(0);
    expect(rig.phone.session.started).toBe(false);
    expect(rig.phone.isSensingOrientation).toBe(false);
  });

  test.each(["sink", "wrapBuffer"])("are all released when %s keeps throwing", async (fault) => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.phone.faults[fault] = () => {
      throw new Error("The GPU is gone");
    };
    await rig.run();
    expect(rig.phone.unreleased.size).toBe(0);
    expect(rig.state()).toMatchObject({ status: "failed", problem: expect.any(String) });
    expect(rig.phone.session.started).toBe(false);
  });
});

test("iOS streams sRGB from the format that can shoot RAW", async () => {
  const rig = await cameraRig("ios");
  await rig.start();
  expect(rig.phone.session).toMatchObject({ hasPhotoFormat: true, colourSpace: "srgb" });
});
