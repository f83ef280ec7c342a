/** Width over height. A phone's sensor is 4:3 and the interface stays portrait. */
export const VIEWFINDER_ASPECT = 3 / 4;

/** The self-timer's settings, after Off. */
export const TIMER_SECONDS = [3, 10];
