import { createCameraState } from "@/lib/camera/camera-state";
import type { Camera, CaptureOptions, Facing, FrameSink, Shot } from "@/lib/camera/types";
import {
  BUSY,
  describeFailure,
  grabJpeg,
  listWebcams,
  openWebcam,
} from "@/lib/camera/webcam-stream";
import { bestEffort } from "@/lib/common/best-effort";
import { UserError } from "@/lib/common/user-error";
import type { SkiaApi } from "@/lib/gpu/types";
import { DAYLIGHT } from "@/lib/model/white-balance";

/** Browsers do not say when another app lets go of the camera. */
const RETRY_MS = 2000;

/**
 * The browser's camera. It applies no control itself: the shader does all of them. Its photos have
 * too few pixels to be cropped, so it has no zoom.
 */
export function createWebcam(skia: SkiaApi, devices: MediaDevices): Camera {
  const state = createCameraState({
    rawUnsupported: "Browsers give no access to a camera's RAW data.",
  });
  let facing: Facing = "back";
  let sink: FrameSink | null = null;
  /** Aborting it ends the stream that is open or still opening. */
  let session = new AbortController();
  let playing: { video: HTMLVideoElement; mirrored: boolean } | null = null;

  async function countWebcams() {
    state.setState({ canSwitch: (await listWebcams(devices)).length > 1 });
  }

  function close() {
    session.abort();
    session = new AbortController();
    playing = null;
  }

  async function open() {
    close();
    const { signal } = session;
    try {
      const [track] = (await openWebcam(devices, facing)).getVideoTracks();
      if (signal.aborted) return track.stop();
      signal.addEventListener("abort", () => track.stop());
      track.addEventListener("ended", open, { signal });
      track.addEventListener("mute", () => state.setState(BUSY), { signal });
      await Promise.all([play(track, signal), countWebcams()]);
    } catch (error) {
      if (signal.aborted) return;
      // A busy camera can be left for another.
      void bestEffort("count the webcams", countWebcams());
      const failure = describeFailure(error);
      state.setState(failure);
      if (failure.status === "interrupted") setTimeout(() => signal.aborted || open(), RETRY_MS);
    }
  }

  async function play(track: MediaStreamTrack, signal: AbortSignal) {
    const video = document.createElement("video");
    Object.assign(video, { srcObject: new MediaStream([track]), muted: true, playsInline: true });
    // A camera that does not say which way it faces sits above a screen, facing its user.
    const mirrored = track.getSettings().facingMode !== "environment";

    video.requestVideoFrameCallback(function deliver() {
      if (signal.aborted) return;
      video.requestVideoFrameCallback(deliver);
      playing = { video, mirrored };
      if (state.getState().status !== "running" && !track.muted) {
        state.setState({ status: "running", problem: null });
      }
      // Nothing is uploaded unless the sink draws it.
      const image = skia.Image.MakeImageFromNativeBuffer(video);
      try {
        const orientation = mirrored ? 2 : 1;
        sink?.({ image, orientation, lighting: DAYLIGHT, sensorEv: 0, sensorZoom: 1 });
      } finally {
        image.dispose();
      }
    });
    await video.play();
  }

  function restart() {
    state.setState({ status: "starting", problem: null });
    return open();
  }

  async function capture({ raw, onExposed }: CaptureOptions): Promise<Shot> {
    if (raw) throw new UserError("This camera cannot shoot RAW.");
    if (!playing) throw new UserError("The camera is not ready.");
    const { video, mirrored } = playing;
    const encoding = grabJpeg(video);
    onExposed?.();
    return {
      content: { bytes: await encoding },
      format: "jpeg",
      sensorEv: 0,
      sensorZoom: 1,
      mirrored,
      lighting: DAYLIGHT,
      flashFired: false,
    };
  }

  async function watchPermission() {
    const permission = await navigator.permissions.query({ name: "camera" });
    permission.onchange = () => {
      if (sink && state.getState().status === "denied") void restart();
    };
  }

  devices.addEventListener("devicechange", countWebcams);
  void bestEffort("watch the camera's permission", watchPermission());

  return {
    kind: "webcam",
    state,
    start(receiver) {
      sink = receiver;
      return restart();
    },
    async stop() {
      sink = null;
      close();
      state.setState({ status: "stopped", problem: null });
    },
    setControls(controls) {
      if (controls.facing === facing) return;
      facing = controls.facing;
      if (sink) void restart();
    },
    // Webcams focus and meter by themselves.
    focus() {},
    capture,
  };
}
