/** Raise it whenever the same file and look would print differently, so that renders are made again. */
export const PIPELINE_VERSION = 3;
