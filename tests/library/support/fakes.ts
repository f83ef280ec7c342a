import { createStore } from "zustand/vanilla";

import { UserError } from "@/lib/common/user-error";
import { DAYLIGHT } from "@/lib/model/white-balance";

/** A JPEG's first bytes, then a description of the picture in place of its pixels. */
export const fakeJpeg = (content) =>
  new Uint8Array([0xff, 0xd8, 0xff, 0xdb, ...Buffer.from(`<<${JSON.stringify(content)}`)]);

export const fakeDng = (content) =>
  new Uint8Array(Buffer.from(`II*\0<<${JSON.stringify(content)}`));

export function contentOf(bytes) {
  const text = Buffer.from(bytes).toString();
  if (!text.includes("<<")) throw new UserError("This picture is damaged.");
  return JSON.parse(text.slice(text.indexOf("<<") + 2));
}

export const MATCH_EV = 1.25;

/**
 * Prints a description of what it was asked to do. A file's content may hold `refuse: "open"` or
 * `"print"`, and a `size`. `beforePrint` lets a test hold, fail or watch a print.
 */
export function fakeDarkroom() {
  const darkroom = {
    opened: [],
    openNow: 0,
    mostOpen: 0,
    beforePrint: async (_request) => {},
    async open({ bytes, lighting }, framing, frame) {
      const file = contentOf(bytes);
      if (file.refuse === "open") throw new UserError("This RAW file uses JPEG XL.");
      darkroom.opened.push(file.name);
      darkroom.mostOpen = Math.max(darkroom.mostOpen, ++darkroom.openNow);
      const size = file.size ?? { width: 3000, height: 4000 };
      const frameIsSound = frame && Buffer.from(frame.source.bytes).includes("<<");
      const gainEv = frameIsSound ? frame.gainEv + MATCH_EV : framing.gainEv;
      return {
        size,
        isRaw: bytes[0] === 0x49,
        async print(look, longEdge, { part, checkpoint } = {}) {
          const request = { of: file.name, ...framing, gainEv, lighting, look, longEdge, part };
          await darkroom.beforePrint(request);
          checkpoint?.();
          if (file.refuse === "print") throw new UserError("This RAW file is damaged.");
          return { ...size, bytes: fakeJpeg(request) };
        },
        async preview() {
          if (file.refuse === "print") throw new UserError("This RAW file is damaged.");
          return { of: file.name, gainEv, dispose() {} };
        },
        dispose: () => void darkroom.openNow--,
      };
    },
  };
  return darkroom;
}

export const FRAME_SIZE = { width: 480, height: 640 };

export const fakeFrame = (changes = {}) => ({
  ...FRAME_SIZE,
  bytes: fakeJpeg({ name: "frame", size: FRAME_SIZE }),
  lighting: DAYLIGHT,
  sensorEv: 0,
  ...changes,
});

/** A phone's camera. `deliver` turns a shot's bytes into its `content`. */
export function fakeCamera(deliver) {
  const camera = {
    kind: "phone",
    state: createStore(() => ({ rawUnsupported: null })),
    asked: [],
    /** Changes to the next shots, and to what their files say. */
    shot: {},
    file: {},
    beforeCapture: async (_raw) => {},
    /** Runs between the exposure and the delivery of its file. */
    afterExposure: async () => {},
    async capture({ raw, onExposed }) {
      const name = `shot ${camera.asked.push(raw ? "raw" : "fallback")}`;
      await camera.beforeCapture(raw);
      onExposed();
      await camera.afterExposure();
      return {
        content: deliver((raw ? fakeDng : fakeJpeg)({ name, ...camera.file })),
        format: raw ? "dng" : "jpeg",
        sensorEv: 0,
        sensorZoom: 1,
        mirrored: false,
        flashFired: false,
        lighting: DAYLIGHT,
        quarterTurns: 0,
        ...camera.shot,
      };
    },
  };
  return camera;
}
