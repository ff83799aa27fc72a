// Each function gives the change that one tap makes to the attempt form's values.
import { toggled } from '../toggled.js';
import { snapshotOf } from './draftRules.js';
import { isThroughAnother } from './outcomes.js';
import { isSpelledAlike } from './service.js';

/**
 * Personal and Posted name the recipient; Substitute and Agent need another name. That other
 * person is set aside meanwhile, so that a wrong tap loses no typing.
 */
export function chooseManner(values, manner, recipientName) {
  if (manner === values.manner) return {};
  const { personServed, personDescription, setAside } = values;
  const namesOther = personServed.trim() !== '' && !isSpelledAlike(personServed, recipientName);
  if (isThroughAnother(manner)) {
    return namesOther ? { manner } : { manner, personServed: '', ...setAside, setAside: null };
  }
  const change = { manner, personServed: recipientName };
  if (!namesOther) return change;
  return isThroughAnother(values.manner)
    ? { ...change, personDescription: '', setAside: { personServed, personDescription } }
    : { ...change, setAside: { personServed } };
}

/** Fills in whoever took the papers in `earlier`. Null if they don't fit the manner, or are in. */
export function choosePersonOf(earlier, values, recipientName) {
  if (!earlier?.personServed || earlier.manner === 'posted') return null;
  const isRecipient = isSpelledAlike(earlier.personServed, recipientName);
  if (isRecipient ? values.manner !== 'personal' : !isThroughAnother(values.manner)) return null;
  // An agent has one title for every recipient, but a relationship is to one of them.
  const isSameAgent = [earlier, values].every(({ manner }) => manner === 'authorized_agent');
  const change = {
    personServed: earlier.personServed,
    personDescription: earlier.personDescription ?? '',
    ...(isSameAgent && { relationship: earlier.relationship ?? '' }),
  };
  return Object.keys(change).some((name) => change[name] !== values[name]) ? change : null;
}

/** Ticks or unticks another job at `address`, and keeps it as it is now, in case it changes. */
export const toggleCompanion = ({ alsoFor, tickedJobs }, job, address) => ({
  addressId: address.id,
  alsoFor: toggled(alsoFor, job.id),
  tickedJobs: { ...tickedJobs, [job.id]: snapshotOf(job) },
});
