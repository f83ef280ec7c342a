import { DEFAULT_CONTROLS } from "@/lib/camera/camera-state";

/** The camera as it is at launch. */
export const CONTROLS = { ...DEFAULT_CONTROLS, raw: true };
