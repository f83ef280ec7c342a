/** Width over height. A phone's sensor is 4:3 and the interface stays portrait. */
export const VIEWFINDER_ASPECT = 3 / 4;
