import type { TextAlign, TextDirection } from "@shopify/react-native-skia";

import type { SkiaApi } from "@/lib/gpu/types";

import type { TextLine, TextStyle } from "./text-line";

/** An iOS family, then an Android one. Skia passes over names that the system does not have. */
const FAMILIES = { caption: ["Avenir Next", "sans-serif"], date: ["Menlo", "monospace"] };
const MEDIUM = 500;
const UNWRAPPED = 100_000;

const ALIGN_LEFT: TextAlign.Left = 0;
const DIRECTION_RTL: TextDirection.RTL = 0;
const DIRECTION_LTR: TextDirection.LTR = 1;

/**
 * A paragraph builder that is given no fonts uses the system's and falls back through them glyph by
 * glyph, colour emoji included. It joins and reorders scripts, which `drawText` does not.
 */
export function shapeLine(skia: SkiaApi, text: string, style: TextStyle): TextLine {
  const paragraph = skia.ParagraphBuilder.Make({
    textAlign: ALIGN_LEFT,
    textDirection: style.rightToLeft ? DIRECTION_RTL : DIRECTION_LTR,
  })
    .pushStyle({
      color: skia.Color(style.colour),
      fontFamilies: FAMILIES[style.face],
      fontSize: style.size,
      fontStyle: { weight: MEDIUM },
    })
    .addText(text)
    .build();
  paragraph.layout(UNWRAPPED);
  return {
    width: paragraph.getLongestLine(),
    height: paragraph.getHeight(),
    paint: (canvas, { x, y }) => paragraph.paint(canvas, x, y),
    dispose: () => paragraph.dispose(),
  };
}
