import { Skia } from "@shopify/react-native-skia";

import { reportError } from "@/lib/common/error-log";
import { createLiveRenderer, type LiveRenderer } from "@/lib/viewfinder/create-live-renderer";
import { createScheduler } from "@/lib/viewfinder/scheduler";
import type { Display } from "@/lib/viewfinder/types";
import { openWebGlTarget, type WebGlTarget } from "@/lib/viewfinder/webgl-target";

/** Whatever the size of the page, so that a browser without a graphics card keeps up. */
export const LIVE_LONG_EDGE = 640;

// Every view shows bitmaps drawn on one WebGL context. So contexts cannot pile up, shaders are
// compiled once, and a view keeps its picture while a lost context is replaced.
let current: { target: WebGlTarget; renderer: LiveRenderer } | null = null;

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

/** WebGL copies a frame when it is uploaded, so nothing has to be waited for. */
export function finishDrawing(): void {}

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

const scheduler = createScheduler<HTMLCanvasElement>({
  // Two, so that the GPU need not idle while the page prepares the next picture.
  depth: 2,
  whenFinished: (done) => void open().target.finished().then(done),
  onFailure: (error) => reportError("A live picture was not drawn", error),
});

export function createDisplay(view: HTMLCanvasElement): Display {
  return {
    show({ size, paint, onShown }) {
      function draw() {
        if (!view.isConnected) return;
        present(view, open().target.draw(size, paint));
        lastView = view;
      }
      scheduler.submit(view, { draw, onShown });
    },
    isBehind: scheduler.isBehind,
    // A browser's cameras are never on their side. Showing a bitmap uses it up, hence the copy.
    showKept: () =>
      void kept?.then(async (bitmap) => present(view, await createImageBitmap(bitmap))),
  };
}
