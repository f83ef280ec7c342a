import { Skia } from "@shopify/react-native-skia";

import { createLiveRenderer, type LiveRenderer } from "@/lib/viewfinder/create-live-renderer";
import type { Display, Painting } from "@/lib/viewfinder/types";
import { openWebGlTarget, type WebGlTarget } from "@/lib/viewfinder/webgl-target";

/** Whatever the size of the page, so that a browser without a graphics card keeps up. */
export const LIVE_LONG_EDGE = 640;

// Every view shows bitmaps drawn on one WebGL context. So contexts cannot pile up, shaders are
// compiled once, and a view keeps its picture while a lost context is replaced.
let current: { target: WebGlTarget; renderer: LiveRenderer } | null = null;

/** The newest painting of each view that is waiting for the GPU. */
const waiting = new Map<HTMLCanvasElement, Painting>();
let behind = false;
/** The time at which the GPU finished the latest painting that it was given. */
let finishedAt = Promise.resolve(0);
let lastView: HTMLCanvasElement | null = null;
let kept: Promise<ImageBitmap> | null = null;

function open() {
  if (!current || current.target.isLost()) {
    current?.target.dispose();
    const target = openWebGlTarget();
    current = { target, renderer: createLiveRenderer(Skia, target.makeSurface) };
  }
  current.target.makeCurrent();
  return current;
}

export function currentRenderer(): LiveRenderer {
  return open().renderer;
}

export async function onRenderThread<Args extends unknown[], Result>(
  worklet: (...args: Args) => Result,
  ...args: Args
): Promise<Result> {
  return worklet(...args);
}

export function keepLastPicture(wanted: boolean): void {
  void kept?.then((bitmap) => bitmap.close());
  kept = wanted && lastView ? createImageBitmap(lastView) : null;
}

function present(view: HTMLCanvasElement, bitmap: ImageBitmap) {
  const { width, height } = bitmap;
  // The page lays a canvas out by these, whatever the size of the bitmap in it.
  if (view.width !== width || view.height !== height) Object.assign(view, { width, height });
  view.getContext("bitmaprenderer")?.transferFromImageBitmap(bitmap);
}

/** The GPU has at most two paintings, so that it need not idle while the page prepares the next. */
async function drawWaiting() {
  behind = true;
  try {
    for (const [view, { size, paint, onShown }] of waiting) {
      waiting.delete(view);
      if (!view.isConnected) continue;
      const { target } = open();
      const started = performance.now();
      present(view, target.draw(size, paint));
      lastView = view;
      const previous = finishedAt;
      finishedAt = Promise.all([previous, target.finished()]).then(([freeAt]) => {
        const now = performance.now();
        onShown?.(now - Math.max(started, freeAt));
        return now;
      });
      await previous;
    }
  } finally {
    behind = false;
  }
}

export function createDisplay(view: HTMLCanvasElement): Display {
  return {
    show(painting) {
      waiting.set(view, painting);
      if (!behind) void drawWaiting();
    },
    isBehind: () => behind,
    // A browser's cameras are never on their side. Showing a bitmap uses it up, hence the copy.
    showKept: () =>
      void kept?.then(async (bitmap) => present(view, await createImageBitmap(bitmap))),
  };
}
