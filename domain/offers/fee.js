// A fee is a whole number of cents.

const DOLLARS = /^\$? ?(\d{1,6}|\d{1,3},\d{3})(?:\.(\d{1,2}))?$/;

/** Reads dollars as people type them ("75", "$1,250.5"). Anything else gives null. */
export function parseFee(text) {
  const parts = DOLLARS.exec(text.trim());
  if (!parts) return null;
  const [, dollars, cents = ''] = parts;
  return Number(dollars.replace(',', '') + cents.padEnd(2, '0'));
}

export const formatFee = (fee) =>
  (fee / 100).toLocaleString('en-US', { style: 'currency', currency: 'USD' });
