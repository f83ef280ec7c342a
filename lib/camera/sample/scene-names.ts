/** The views in assets/sample, which `scripts/sample-scene` renders. */
export const SCENE_NAMES = ["back", "telephoto", "front"] as const;
export type SceneName = (typeof SCENE_NAMES)[number];

export const TELEPHOTO_ZOOM = 2;
