export const UNIT_WORDS = ['apartment', 'apt', 'unit', 'suite', 'ste'];

/** The Postal Service's short form of each common street word. */
export const SHORT_FORMS = new Map(
  Object.entries({
    street: 'st',
    avenue: 'ave',
    boulevard: 'blvd',
    road: 'rd',
    drive: 'dr',
    lane: 'ln',
    court: 'ct',
    place: 'pl',
    terrace: 'ter',
    circle: 'cir',
    highway: 'hwy',
    parkway: 'pkwy',
    north: 'n',
    south: 's',
    east: 'e',
    west: 'w',
  }),
);

const BEFORE_UNIT = new RegExp(`\\b(${UNIT_WORDS.join('|')}|number|no)\\b`, 'g');

const plainWords = (text) =>
  text
    .toLowerCase()
    .replace(BEFORE_UNIT, '')
    .split(/[\s.,#]+/)
    .filter(Boolean)
    .map((word) => SHORT_FORMS.get(word) ?? word)
    .join(' ');

const keys = new WeakMap();

/** Equal for two addresses with the same street line, unit and locality, however they were typed. */
export function doorKey(address) {
  if (!keys.has(address)) {
    const { line1, line2, postalCode, city } = address;
    const locality = postalCode ? postalCode.slice(0, 5) : plainWords(city ?? '');
    keys.set(address, `${plainWords(`${line1} ${line2 ?? ''}`)}|${locality}`);
  }
  return keys.get(address);
}
