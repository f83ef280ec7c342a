import { Asset } from "expo-asset";

import type { SceneName } from "./scene-names";

const FILES = {
  back: require("@/assets/sample/back.jpg"),
  telephoto: require("@/assets/sample/telephoto.jpg"),
  front: require("@/assets/sample/front.jpg"),
};

export async function readSceneFile(name: SceneName): Promise<Uint8Array> {
  const response = await fetch(Asset.fromModule(FILES[name]).uri);
  return new Uint8Array(await response.arrayBuffer());
}
