export const ORIENTATION = 274;
export const DATE_TIME = 306;
export const EXIF_DIRECTORY = 34665;
export const EXIF_VERSION = 36864;
export const DATE_TIME_ORIGINAL = 36867;
export const DATE_TIME_DIGITIZED = 36868;
export const OFFSET_TIME_ORIGINAL = 36881;
export const COLOR_SPACE = 40961;
