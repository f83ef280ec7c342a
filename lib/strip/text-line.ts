import type { SkCanvas } from "@shopify/react-native-skia";

import type { Point, Size } from "@/lib/model/geometry";

export interface TextStyle {
  face: "caption" | "date";
  size: number;
  colour: string;
  rightToLeft: boolean;
}

/** One shaped line of text. */
export interface TextLine extends Size {
  paint(canvas: SkCanvas, topLeft: Point): void;
  dispose(): void;
}
