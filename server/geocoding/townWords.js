import { abbreviate, isDirection } from './addressWords.js';

// Addresses often lack the comma between street and town, so the loaded towns decide where it goes.

/** A reading without the longest of `towns` that it ends with: "Main St West Hartford" is Main St. */
export function withoutTown(reading, towns) {
  const words = (reading.endings.at(-1)?.rest ?? []).map(abbreviate);
  const start = words.findIndex((_, at) => towns.includes(words.slice(at).join(' ')));
  if (start < 0) return reading;
  const length = words.length - start;
  const endings = reading.endings
    .filter(({ rest }) => rest.length >= length)
    .map(({ street, rest }) => ({ street, rest: rest.slice(0, -length) }));
  return { ...reading, endings };
}

/** The other way to read "Hwy 31, W. Salem": as a reading of Hwy 31 W, with Salem as its `town`. */
export function withTownsDirection({ endings }, city) {
  const [first, ...town] = city.split(' ');
  const whole = endings.filter(({ rest }) => rest.length === 0 && isDirection(first));
  return {
    endings: whole.map(({ street, rest }) => ({ street: `${street} ${first}`, rest })),
    town: town.join(' '),
  };
}
