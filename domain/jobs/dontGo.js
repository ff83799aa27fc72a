// The reasons not to visit a job that is still open.
import { stateOf, STATES } from '../affidavit/laws.js';
import { isBadAddress } from './addresses.js';
import { isHeld } from './due.js';
import { isOpen } from './status.js';

// The states that NAPPS lists as restricting service on a Sunday, and how their ZIP codes start.
const SUNDAY_STATES = {
  FL: /^3[2-4]/,
  MA: /^0(1|2[0-7])/,
  ME: /^0(39|4)/,
  MN: /^5[56]/,
  NY: /^1[0-4]/,
  RI: /^02[89]/,
  SD: /^57/,
  TN: /^3(7|8[0-5])/,
  TX: /^(7[5-9]|885)/,
  VA: /^2(01|[23]|4[0-6])/,
  WV: /^2(4[7-9]|[56])/,
};

const isSunday = (day) => new Date(day).getUTCDay() === 0;

/** The name of the address's state, if `day` is a Sunday and that state restricts it; else null. */
export function sundayState({ region, postalCode }, day) {
  if (!isSunday(day)) return null;
  const code =
    stateOf(region) ??
    Object.keys(SUNDAY_STATES).find((state) => SUNDAY_STATES[state].test(postalCode));
  return code in SUNDAY_STATES ? STATES[code] : null;
}

/**
 * Why nobody should go to this job today: `{ reason }`, which is 'hold', 'needsAddress', or
 * 'sunday' with a `state`. Null if there is no such reason, or the job is closed.
 */
export function whyNotToGo(job, today) {
  if (!isOpen(job.status)) return null;
  if (isHeld(job)) return { reason: 'hold' };
  const good = job.addresses.filter((address) => !isBadAddress(job, address));
  if (good.length === 0) return { reason: 'needsAddress' };
  const state = good.map((address) => sundayState(address, today)).find(Boolean);
  return state ? { reason: 'sunday', state } : null;
}
