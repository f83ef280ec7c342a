export { openWebGl as openGpuContext } from "@/lib/gpu/open-webgl";
