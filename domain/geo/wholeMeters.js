/** Rounded up, so that 150.4 m never reads as the 150 m that would verify. */
export const wholeMeters = (meters) => Math.ceil(meters - 0.005) || 0;
