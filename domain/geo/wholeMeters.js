/** Rounded up, so that 150.4 m never reads as the 150 m that would verify. */
export const wholeMetres = (metres) => Math.ceil(metres - 0.005) || 0;
