import * as fc from "fast-check";
import { describe, expect, test } from "vitest";

import { cameraRig, PLATFORMS } from "./camera-rig";
import { IN_USE } from "./fakes/camera-controller";

describe.each(PLATFORMS)("the camera on %s", (platform) => {
  test("asks once, although the dialog stops and starts it, and recovers on return", async () => {
    const answer = Promise.withResolvers();
    const rig = await cameraRig(platform, { permission: "undecided", answer: answer.promise });
    void rig.camera.start(rig.sink);
    await rig.run();
    void rig.camera.stop();
    answer.resolve("denied");
    await rig.start();
    expect(rig.state().status).toBe("denied");
    expect(rig.phone.prompts).toBe(1);

    await rig.run(rig.camera.stop());
    rig.phone.permission = "granted";
    await rig.start();
    expect(rig.state().status).toBe("running");
    expect((await rig.shoot(true)).format).toBe("dng");
  });

  test("is not running until frames arrive, and fails if none ever does", async () => {
    const rig = await cameraRig(platform);
    rig.phone.faults.noFrames = () => true;
    void rig.camera.start(rig.sink);
    await rig.wait(1);
    expect(rig.state().status).toBe("starting");
    await rig.wait(17);
    expect(rig.state().status).toBe("failed");
    expect(rig.phone.session.started).toBe(false);

    rig.phone.faults = {};
    await rig.start();
    expect(rig.state()).toMatchObject({ status: "running", problem: null, rawUnsupported: null });
  });

  test("is not failed by an attempt that began before it was last started", async () => {
    const rig = await cameraRig(platform, { controls: { raw: false } });
    rig.phone.faults.noFrames = () => rig.phone.configurations < 2;
    void rig.camera.start(rig.sink);
    await rig.wait(1);
    void rig.camera.stop();
    void rig.camera.start(rig.sink);
    await rig.wait(8);
    expect(rig.state().status).toBe("running");
  });

  test("explains an interruption, refuses shots during it, and comes back", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.phone.interrupt(IN_USE);
    const refused = expect(rig.camera.capture({ raw: true })).rejects.toThrow("interrupted");
    await rig.wait(20);
    await refused;
    expect(rig.state()).toMatchObject({ status: "interrupted", problem: expect.any(String) });
    rig.phone.endInterruption();
    expect(await rig.frame()).toBeDefined();
    expect(rig.state()).toMatchObject({ status: "running", problem: null, rawUnsupported: null });
  });

  test("waits for a camera that another app holds at launch", async () => {
    const rig = await cameraRig(platform);
    rig.phone.interrupt(IN_USE);
    await rig.start();
    expect(rig.state().status).toBe("interrupted");
    rig.phone.endInterruption();
    await rig.run();
    expect(rig.state()).toMatchObject({ status: "running", rawUnsupported: null });
  });

  test("stays off when it was stopped during an interruption that then ends", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.phone.interrupt("video-device-not-available-in-background");
    await rig.run(rig.camera.stop());
    rig.phone.endInterruption();
    await rig.run();
    expect(rig.phone.session.started).toBe(false);
  });

  test.each([
    ["busy", (session) => session.falter()],
    ["broken", (session) => session.fail()],
  ])("can be switched back from a camera that is %s", async (_, fault) => {
    const rig = await cameraRig(platform, { controls: { facing: "front" } });
    rig.phone.faults.start = (session) => session.device.position === "front" && fault(session);
    await rig.start();
    expect(rig.state()).toMatchObject({ problem: expect.any(String), canSwitch: true });
    rig.set({ facing: "back" });
    expect((await rig.frame()).image.position).toBe("back");
    expect(rig.state().status).toBe("running");
  });

  test("reopens once after an error, then says so until it is started again", async () => {
    const rig = await cameraRig(platform);
    await rig.start();
    rig.phone.session.fail();
    expect(await rig.frame()).toBeDefined();
    rig.phone.session.fail();
    expect(await rig.frame()).toBeUndefined();
    expect(rig.state().status).toBe("failed");
    await rig.start();
    expect(await rig.frame()).toBeDefined();
  });

  test("uses the only camera there is, and says when there is none", async () => {
    const one = await cameraRig(platform, { positions: ["front"] });
    await one.start();
    expect(one.state()).toMatchObject({ status: "running", canSwitch: false });
    const none = await cameraRig(platform, { positions: [] });
    await none.start();
    expect(none.state()).toMatchObject({ status: "failed", problem: "This device has no camera." });
  });

  test("ends up as last asked after any rush of calls, with every shot taken", async () => {
    const call = fc.constantFrom("start", "stop", "back", "front", "raw", "plain", "shoot", "tick");
    const rush = fc.asyncProperty(fc.array(call, { maxLength: 25, size: "max" }), async (calls) => {
      const rig = await cameraRig(platform);
      await rig.start();
      const wanted = { running: true, facing: "back" };
      const shots = [];
      for (const name of calls) {
        if (name === "start") void rig.camera.start(rig.sink);
        if (name === "stop") void rig.camera.stop();
        if (name === "start" || name === "stop") wanted.running = name === "start";
        if (name === "back" || name === "front") rig.set({ facing: (wanted.facing = name) });
        if (name === "raw" || name === "plain") rig.set({ raw: name === "raw" });
        if (name === "shoot") shots.push(rig.camera.capture({ raw: false }));
        if (name === "tick") rig.phone.deliverFrame();
        if (name === "tick") await rig.idle();
      }
      await rig.wait(3);
      await Promise.all(shots);
      expect(rig.state().status).toBe(wanted.running ? "running" : "stopped");
      expect(rig.phone.session.started).toBe(wanted.running);
      expect((await rig.frame())?.image.position).toBe(wanted.running ? wanted.facing : undefined);
      expect(rig.cacheFiles()).toHaveLength(shots.length);
      expect(rig.phone.unreleased.size).toBe(0);
    });
    await fc.assert(rush, { seed: 7, numRuns: 40 });
  });
});

test("Android opens again after its activity has been destroyed", async () => {
  const rig = await cameraRig("android");
  await rig.start();
  await rig.run(rig.camera.stop());
  rig.phone.session.destroyed = true;
  await rig.start();
  expect(await rig.frame()).toBeDefined();
  expect(rig.warnings).not.toHaveBeenCalled();
});

test("Android does not wait for the end of an interruption that has turned into an error", async () => {
  const rig = await cameraRig("android");
  await rig.start();
  rig.phone.session.falter();
  expect(rig.state().status).toBe("interrupted");
  rig.phone.session.fail();
  expect(await rig.frame()).toBeDefined();
  expect(rig.state().status).toBe("running");
});
