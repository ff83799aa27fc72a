import { remembered } from '../common/remembered.js';
import { isDirection, isState, isStreetType } from './addressWords.js';

// One street has many spellings. These rules normalize both the typed street and the county's.

const TEENS = 'eleven twelf thirteen fourteen fifteen sixteen seventeen eighteen nineteen';
const TENS = 'twent thirt fort fift sixt sevent eight ninet';
const ORDINALS = new Map([
  ...TEENS.split(' ').map((word, index) => [`${word}th`, 11 + index]),
  ...TENS.split(' ').map((word, index) => [`${word}ieth`, 20 + 10 * index]),
]);
const tensOf = (word) => ORDINALS.get(`${word}ieth`) / 10;

// A key spells "CR" as "crk" and "La" as "ln", since the Postal Service reads them as Creek and Lane.
const SPELLINGS = [
  [/\b[a-z]+th\b/g, (word) => ORDINALS.get(word) ?? word],
  [/\b([a-z]+)y (\d)\b/, (words, tens, ones) => (tensOf(tens) ? `${tensOf(tens)}${ones}` : words)],
  [/\b1 2\b/, '1/2'],
  [/ and | no (?=\d)/g, ' '],
  [/^(n|s)o (?=.* )|(?<= )(n|s)o$/, (_, first, last) => (first ? `${first} ` : last)],
  [/^([ns]) ([ew])(?= .+ )|(?<= )([ns]) ([ew])$/, '$1$2$3$4'],
  [/\b(i|ih|us|sr|sh|cr|fm)(\d+)/, '$1 $2'],
  [/(\d)([nsew])\b/, '$1 $2'],
  [/\brte?\b/, 'hwy'],
  [/\b(county|cnty|co) (trunk hwy|hwy|rd)\b|\b(crk|cr|c r)(?= \d)/, 'county hwy'],
  [/\bstate rd\b|^((?:[nsew]{1,2} )?)(st hwy|st rd|sr|sh)(?= \d)/, '$1state hwy'],
  [/\b(us|u s|united states)( hwy)?(?= \d)/, 'us hwy'],
  [/\b(interstate|ih|i)( hwy)?(?= \d)/, 'interstate hwy'],
  [/\b(farm to market|fm)( rd| hwy)?(?= \d)/, 'fm hwy'],
  [
    /^((?:[nsew]{1,2} )?)(?:([a-z]+) hwy|([a-z]{2}))(?= \d)/,
    (words, direction, name, code) =>
      isState(name ?? code) && !isDirection(name ?? code) ? `${direction}state hwy` : words,
  ],
  [/( hwy \d+) (hwy|rd)\b/, '$1'],
  [/^((?:[nsew]{1,2} )?)ln (?=[a-z]{3})/, '$1la'],
  [/^((?:[nsew]{1,2} )?)(mc|de|le|o|st) (?=[a-z]{4})/, '$1$2'],
];

/** A street's key in the one spelling that is compared: "co rd 634" is "county hwy 634". */
export const streetName = remembered((key) =>
  SPELLINGS.reduce((name, [pattern, spelling]) => name.replace(pattern, spelling), key),
);

/** Whether a word such as "Ext" names a different street, and so is never ignored. */
export const isBranch = (word) =>
  /^(?:ext|byp|spur|alt|alternate|bus|business|frontage|service|sr|no|so|[nsew]b)$/.test(word);

const HIGHWAY_SYSTEM = /\b(?:county|state|us|interstate|fm) (?=hwy )/;

/** A numbered road's name without its highway system: "us hwy 50" is also called "hwy 50". */
export const withoutSystem = (name) => name.replace(HIGHWAY_SYSTEM, '');

/** A name without the word that people leave out: the "st" of "folsom st", or a highway's system. */
export const streetStem = remembered((name) => {
  if (HIGHWAY_SYSTEM.test(name)) return withoutSystem(name);
  const words = name.split(' ');
  const typeAt = words.length - (isDirection(words.at(-1)) ? 2 : 1);
  if (typeAt < 1 || !isStreetType(words[typeAt]) || isBranch(words[typeAt])) return name;
  return words.toSpliced(typeAt, 1).join(' ');
});
