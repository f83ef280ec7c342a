import type { Shot } from "@/lib/camera/types";

import { createSensor } from "./sensor";
import type { Session } from "./session";
import type { PhoneLens, PhonePlatform } from "./types";

/** A camera that has just been opened needs these to find its exposure and focus. */
const FRAMES_TO_METER = 10;

export interface Setup {
  lens: PhoneLens;
  format: Shot["format"];
}

/** A camera whose frames are arriving. It lasts until the session is next opened or closed. */
export async function openCamera(
  platform: PhonePlatform,
  session: Session,
  { lens: { device, deviceZoom }, format }: Setup,
  onCorrected: () => void,
) {
  const { controller, photos, frameOrientation } = await session.open(device, format);
  const balance = platform.balanceControl(controller);
  return {
    device,
    format,
    controller,
    photos,
    sensor: createSensor(controller, balance, { raw: format === "dng", deviceZoom }, onCorrected),
    mirrored: device.position === "front",
    turns: platform.sensorTurns(frameOrientation),
    metered: session.feed.arrival(FRAMES_TO_METER),
    /** Set once it has to be opened afresh before another shot. */
    spent: false,
  };
}

export type OpenCamera = Awaited<ReturnType<typeof openCamera>>;
