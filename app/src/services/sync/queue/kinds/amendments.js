import { t } from '#app/src/core/i18n.js';
import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { mayWithdraw } from '#domain/attempts/withdrawal.js';
import { localStamp } from '#domain/dates.js';
import { editTimeOf } from '#domain/jobs/withUnsent.js';
import { noteEditSchema, withdrawalSchema } from '#domain/schemas/attempt.js';
import { copyOn } from '../items.js';

/** The user may not make this change, or its 24 hours are over. */
export class LockedError extends Error {
  name = 'LockedError';
}

/** What an item keeps of the attempt that it amends, so that it shows even when the job has gone. */
function amendmentOf({ photos = [], job: _job, ...attempt }, { find, findJob }) {
  return { job: find(attempt.id)?.job ?? findJob(attempt.jobId), photos, attempt };
}

const rank = ({ body }) => Date.parse(body.editedAt);

/** One edit of an attempt's notes. */
export const notes = {
  amends: 'attempt',
  // An edit is dated after all earlier ones, even if the clock has gone back.
  create({ attempt, text }, context) {
    const { id, user, now, find } = context;
    const editTime = Math.max(now, editTimeOf(attempt) + 1, editTimeOf(find(attempt.id)) + 1);
    if (!mayEditNotes(attempt, user.id, editTime)) throw new LockedError(t('sync.notesLocked'));
    const body = noteEditSchema.validateSync({ id, notes: text, editedAt: localStamp(editTime) });
    return { ...amendmentOf(attempt, context), body };
  },
  rank,
  send: async (item, { api }) => ({ attempt: await api.editNotes(item.attempt.id, item.body) }),
  show: (attempt, { body }) => ({ ...attempt, notes: body.notes, notesEditedAt: body.editedAt }),
  // A job shows only the latest edit, so earlier ones are always replayed.
  isOn: (job, item) => editTimeOf(copyOn(job, item)) === rank(item),
};

/** Marks an attempt as entered in error. It goes after the attempt and its note edits. */
export const withdrawal = {
  amends: 'attempt',
  create({ attempt, reason }, context) {
    const { id, user, now } = context;
    if (!mayWithdraw(attempt, user, now)) throw new LockedError(t('withdrawal.locked'));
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
