import type { SkImage } from "@shopify/react-native-skia";

import type { Decoding } from "@/lib/develop/still/plan-decoding";
import { unreadable } from "@/lib/develop/still/refusals";
import type { Still } from "@/lib/develop/still/still";
import { handOver } from "@/lib/gpu/pixels";
import { exactly } from "@/lib/gpu/shaders";
import type { SkiaApi } from "@/lib/gpu/types";

/** The two spaces share a transfer curve and a white point, so only the primaries change. */
const P3_TO_SRGB_SKSL = `
uniform shader picture;

float4 main(float2 at) {
  float4 pixel = picture.eval(at);
  float3 code = pixel.rgb / max(pixel.a, 1e-3);
  float3 p3 = mix(code / 12.92, pow((code + 0.055) / 1.055, float3(2.4)), step(0.04045, code));
  float3 rgb = saturate(p3 * float3x3(
    1.224940, -0.224940, 0.0,
    -0.042057, 1.042057, 0.0,
    -0.019638, -0.078636, 1.098274));
  code = mix(rgb * 12.92, 1.055 * pow(rgb, float3(1.0 / 2.4)) - 0.055, step(0.0031308, rgb));
  return float4(code * pixel.a, pixel.a);
}`;

type Encoded = Pick<Decoding, "format" | "bytes">;

/** Skia applies the EXIF orientation itself, and decodes nothing until it is made to. */
function decode(skia: SkiaApi, { format, bytes }: Encoded): SkImage {
  // Skia on a phone would copy the whole buffer behind a view.
  const data = skia.Data.fromBytes(bytes.length < bytes.buffer.byteLength ? bytes.slice() : bytes);
  const lazy = skia.Image.MakeImageFromEncoded(data);
  data.dispose();
  if (!lazy) throw unreadable(format);
  try {
    const image = lazy.makeNonTextureImage();
    if (!image) throw unreadable(format);
    return image;
  } finally {
    lazy.dispose();
  }
}

/**
 * On phones an ordinary offscreen surface has no colour space, and Skia ignores a picture's ICC
 * profile when drawing on it. The one space that can be asked for is Display P3, so each part goes
 * through that. Skia uploads only the pieces of a picture that is too large for a texture.
 */
export function skiaStill(skia: SkiaApi, file: Encoded): Still {
  const image = decode(skia, file);
  return {
    width: image.width(),
    height: image.height(),
    part: (makeShader, { x, y, width, height }) => {
      const surface = skia.Surface.MakeOffscreen(width, height, { colorSpace: "display-p3" });
      if (!surface) throw new Error(`Could not make a ${width}×${height} surface`);
      // A new Metal texture holds whatever was there before.
      surface.getCanvas().clear(Float32Array.of(0, 0, 0, 0));
      surface.getCanvas().drawImage(image, -x, -y);
      const picture = handOver(surface.makeImageSnapshot(), exactly);
      surface.flush();
      surface.dispose();
      return makeShader(P3_TO_SRGB_SKSL, { children: [picture] });
    },
    dispose: () => image.dispose(),
  };
}
