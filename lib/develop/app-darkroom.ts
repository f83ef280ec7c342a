import { Skia } from "@shopify/react-native-skia";

import { createDarkroom } from "@/lib/develop/darkroom";
import { platformParts } from "@/lib/develop/platform-parts";
import type { Darkroom } from "@/lib/develop/types";
import { untilActive } from "@/lib/system/until-active";

let darkroom: Darkroom | undefined;

/** The app's one darkroom, which works on the JavaScript thread. */
export function appDarkroom(): Darkroom {
  return (darkroom ??= createDarkroom({ ...platformParts(Skia), untilGpuIsAllowed: untilActive }));
}
