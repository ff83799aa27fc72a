import { isSameName } from '../jobs/sameName.js';
import { isRefused } from '../jobs/withUnsent.js';
import { fold } from '../search/fold.js';
import { isThroughAnother } from './outcomes.js';
import { standingServices } from './standing.js';

const ADULT_AGE = 18;
const STATED_AGE = /\baged? (\d+)|\b(\d+)[ -]?(?:years?[ -]old|y\/?o)\b/i;

const wordsOf = (name) =>
  fold((name ?? '').replaceAll('-', ' '))
    .split(/\s+/)
    .filter(Boolean);

/**
 * Whether two texts spell one name, apart from case, accents, punctuation, spacing and word order.
 * Unlike `isSameName` it allows no typo: Francis and Frances may share a surname and a door.
 */
export function isSpelledAlike(a, b) {
  const [one, other] = [a, b].map(wordsOf);
  return one.join('') === other.join('') || one.sort().join(' ') === other.sort().join(' ');
}

function isMinor({ personDescription, relationship }) {
  const text = `${personDescription ?? ''}\n${relationship ?? ''}`;
  const [, age, yearsOld] = text.match(STATED_AGE) ?? [];
  return /\bunder 18\b/i.test(text) || Number(age ?? yearsOld) < ADULT_AGE;
}

/**
 * What may be said of a served attempt, and what is doubtful in it; null for any other outcome.
 * `job` is `{ recipientName, attempts }`, where `attempts` may be left out. The result has:
 * - `toRecipient`: whether the papers were handed to the recipient in person
 * - `person`: who took them, in the job's spelling if that was the recipient; null for a posting
 * - `headline`: a few words to put before the recipient's name
 * - `facts`: `{ name, label, value }` for each of manner, person, relationship and description
 * - `doubts`: `{ kind, text }` for each thing to ask about before it is saved or signed
 */
export function describeService(attempt, { recipientName, attempts = [] }, t) {
  if (attempt.outcome !== 'served') return null;
  const { id, corrects, manner } = attempt;
  const taker = manner === 'posted' ? {} : attempt;
  const toRecipient = manner === 'personal' && isSpelledAlike(taker.personServed, recipientName);
  const toOther = manner === 'personal' && !toRecipient;
  const person = toRecipient ? recipientName : taker.personServed || null;

  const facts = {
    manner: manner && t(`manner.${manner}`),
    person,
    [manner === 'authorized_agent' ? 'title' : 'relationship']:
      isThroughAnother(manner) && taker.relationship,
    description: taker.personDescription,
  };
  const doubts = {
    other_name: toOther,
    is_recipient: isThroughAnother(manner) && isSameName(person ?? '', recipientName),
    minor: isThroughAnother(manner) && isMinor(taker),
    second_service: standingServices({ attempts }).some(
      (other) => ![id, corrects].includes(other.id) && !isRefused(other),
    ),
  };
  const present = (record) => Object.keys(record).filter((name) => record[name]);
  return {
    toRecipient,
    person,
    headline: t(`service.headline.${manner && !toOther ? manner : 'unclear'}`),
    facts: present(facts).map((name) => ({
      name,
      label: t(`service.fact.${name}`),
      value: facts[name],
    })),
    doubts: present(doubts).map((kind) => ({
      kind,
      text: t(`service.doubt.${kind}`, { person, recipient: recipientName }),
    })),
  };
}
