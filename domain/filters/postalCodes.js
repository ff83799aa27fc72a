import memoizeOne from 'memoize-one';
import { compact } from '../search/fold.js';

const ZIP_DIGITS = 5;

/** Commas separate codes. So do spaces between ZIP codes, but not the one in "K1A 0B1". */
const splitCodes = (typed) =>
  typed.split(/[,;/]/).flatMap((part) => (/[a-z]/i.test(part) ? part : part.split(/\s/)));

/** The starts of postal codes that were typed. A ZIP+4 counts by its first five digits. */
const postalPrefixes = memoizeOne((typed) =>
  splitCodes(typed)
    .map(compact)
    .filter(Boolean)
    .map((code) => (/^\d+$/.test(code) ? code.slice(0, ZIP_DIGITS) : code)),
);

/** Whether the filter on postal code, if any, allows this address. */
export function addressMatches(address, { postalCode }) {
  if (!postalCode) return true;
  const code = compact(address.postalCode ?? '');
  return postalPrefixes(postalCode).some((prefix) => code.startsWith(prefix));
}
