import type {
  AlphaType,
  BlendMode,
  ClipOp,
  ColorType,
  FilterMode,
  ImageFormat,
  MipmapMode,
  TileMode,
} from "@shopify/react-native-skia";

// Importing Skia's enums would load React Native, and lib/film also runs in Node and in a bare
// browser page. The compiler checks each value against the member that it names.
export const CLAMP: TileMode.Clamp = 0;
export const NEAREST: FilterMode.Nearest = 0;
export const LINEAR: FilterMode.Linear = 1;
export const NO_MIPMAP: MipmapMode.None = 0;
export const REPLACE: BlendMode.Src = 1;
export const INTERSECT: ClipOp.Intersect = 1;
export const PREMUL: AlphaType.Premul = 2;
export const UNPREMUL: AlphaType.Unpremul = 3;
export const RGBA_8888: ColorType.RGBA_8888 = 4;
export const JPEG: ImageFormat.JPEG = 3;
