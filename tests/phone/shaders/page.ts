// Runs in Chromium. Each of `draw`'s functions gives a PNG.
import { JsiSkApi } from "@shopify/react-native-skia/lib/module/skia/web";
import { LoadSkiaWeb } from "@shopify/react-native-skia/lib/module/web/LoadSkiaWeb";

import { createDarkroom } from "@/lib/develop/darkroom";
import { platformParts } from "@/lib/develop/platform-parts";
import { canvasEncoder } from "@/lib/gpu/image-encoder.web";
import { openWebGl } from "@/lib/gpu/open-webgl";
import { createShaderMaker } from "@/lib/gpu/shaders";
import { fill } from "@/lib/gpu/skia-tools";
import { DAYLIGHT } from "@/lib/model/white-balance";
import { createLiveRenderer } from "@/lib/viewfinder/create-live-renderer";

const UNCHANGED = { zoom: 1, mirrored: false, gainEv: 0, balance: null };
const sourceOf = (bytes) => ({ bytes, uri: null, lighting: DAYLIGHT });

globalThis.start = async (wasmUrl) => {
  await LoadSkiaWeb({ locateFile: () => wasmUrl });
  const skia = JsiSkApi(CanvasKit);
  const makeEncoder = (size) => canvasEncoder(size, { type: "image/png" });
  const darkroom = createDarkroom({ ...platformParts(skia), makeEncoder });
  const { makeSurface } = openWebGl();
  const { heldFrame, displayScene, printer } = createLiveRenderer(skia, makeSurface);

  const open = ({ file, frame }) =>
    darkroom.open(sourceOf(file), UNCHANGED, frame && { source: sourceOf(frame), gainEv: 0 });

  function drawn(size, paint) {
    const surface = makeSurface(size);
    paint(surface.getCanvas());
    const png = surface.makeImageSnapshot().encodeToBytes();
    surface.dispose();
    return png;
  }

  globalThis.draw = {
    async print({ look, longEdge, ...files }) {
      const negative = await open(files);
      return (await negative.print(look, longEdge).finally(negative.dispose)).bytes;
    },
    async preview({ look, longEdge, ...files }) {
      const negative = await open(files);
      const preview = await negative.preview(longEdge).finally(negative.dispose);
      return drawn(preview, (canvas) => printer.draw(canvas, preview.scene(look), preview, look));
    },
    viewfinder: ({ file, look, size, framing }) =>
      drawn(size, (canvas) => {
        const image = skia.Image.MakeImageFromEncoded(skia.Data.fromBytes(file));
        const frame = { image, orientation: 6, lighting: DAYLIGHT, sensorEv: 0, sensorZoom: 1 };
        heldFrame.hold(frame, 1, size);
        const scene = displayScene(heldFrame.current(), { ...UNCHANGED, ...framing }, look.stockId);
        printer.draw(canvas, scene, size, look);
      }),
    shader: ({ sksl, size }) =>
      drawn(size, (canvas) => fill(skia, canvas, size, createShaderMaker(skia)(sksl, {}))),
  };
};
