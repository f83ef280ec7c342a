/** Even with no time given, the interface and other timers get a turn first. */
export const pause = (ms?: number) => new Promise<void>((resolve) => setTimeout(resolve, ms));
