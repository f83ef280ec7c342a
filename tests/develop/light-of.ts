/** Compiled as a worklet by the phone harness, to ask a preview for its light on another runtime. */
export function lightOf(scene, look, frame) {
  "worklet";
  return scene(look)(frame);
}
