import { t } from '#app/src/core/i18n.js';
import { mayWithdraw } from '#domain/attempts/withdrawal.js';
import { localStamp } from '#domain/dates.js';
import { withdrawalSchema } from '#domain/schemas/attempt.js';
import { amendmentOf, copyOn } from './amendment.js';

export class WithdrawalLockedError extends Error {
  name = 'WithdrawalLockedError';
  message = t('withdrawal.locked');
}

/** Marks an attempt as entered in error. It goes after the attempt and its note edits. */
export const withdrawal = {
  amends: 'attempt',
  create({ attempt, reason }, context) {
    const { id, user, now } = context;
    if (!mayWithdraw(attempt, user, now)) throw new WithdrawalLockedError();
    const body = withdrawalSchema.validateSync({ id, reason, at: localStamp(now) });
    const shown = { by: user.id, byName: user.displayName, at: body.at, reason: body.reason };
    return { ...amendmentOf(attempt, context), body, withdrawal: shown };
  },
  rank: () => Number.MAX_SAFE_INTEGER,
  send: async (item, { api }) => ({
    attempt: await api.withdrawAttempt(item.attempt.id, item.body),
  }),
  show: (attempt, item) => (item.refusal ? attempt : { ...attempt, withdrawal: item.withdrawal }),
  isOn: (job, item) => Boolean(copyOn(job, item)?.withdrawal),
};
