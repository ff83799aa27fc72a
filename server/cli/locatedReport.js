import { count, figure } from '../common/progress.js';

const MISSES_LISTED = 20;

const inNumberOrder = new Intl.Collator('en-US', { numeric: true }).compare;

/** Goes above a command's summary. */
export function* listMisses({ misses }) {
  if (misses.length > 0) yield 'Not located:';
  for (const miss of misses.toSorted(inNumberOrder).slice(0, MISSES_LISTED)) {
    yield `  ${miss.replace(/\p{Cc}+/gu, ' ')}`;
  }
  if (misses.length > MISSES_LISTED) yield `  and ${figure(misses.length - MISSES_LISTED)} more`;
}

export function* describeLocated({ located, misses }, which = '') {
  if (misses.length > 0) {
    yield (
      `${count(misses.length, 'address is', 'addresses are')} not located, so attempts there cannot be verified. ` +
      'Load points for them with "psj addresses FILE", or place their pins in the app.'
    );
  }
  const total = count(located + misses.length, 'address', 'addresses');
  yield `Located ${figure(located)} of ${total}${which}.`;
}
