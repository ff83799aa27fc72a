/** Only a browser needs this: on a phone, a covered screen keeps its size. */
export const KeepSizeWhenCovered = () => null;
