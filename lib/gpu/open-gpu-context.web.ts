export { openWebGl as openSurfaces } from "@/lib/gpu/open-webgl";
