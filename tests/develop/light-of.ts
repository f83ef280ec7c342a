/** Compiled as a worklet by the phone harness, to ask a preview for its light on another runtime. */
export function lightOf(scene, frame) {
  "worklet";
  return scene("daylight-200")(frame);
}
