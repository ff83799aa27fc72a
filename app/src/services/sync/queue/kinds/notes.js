import { t } from '#app/src/core/i18n.js';
import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { localStamp } from '#domain/dates.js';
import { noteEditSchema } from '#domain/schemas/attempt.js';
import { amendmentOf, copyOn } from './amendment.js';

export class NotesLockedError extends Error {
  name = 'NotesLockedError';
  message = t('sync.notesLocked');
}

const editTimeOf = (attempt) => (attempt?.notesEditedAt ? Date.parse(attempt.notesEditedAt) : 0);
const rank = ({ body }) => Date.parse(body.editedAt);

/** One edit of an attempt's notes. */
export const notes = {
  amends: 'attempt',
  // An edit is dated after all earlier ones, even if the clock has gone back.
  create({ attempt, text }, context) {
    const { id, user, now, find } = context;
    const editTime = Math.max(now, editTimeOf(attempt) + 1, editTimeOf(find(attempt.id)) + 1);
    if (!mayEditNotes(attempt, user.id, editTime)) throw new NotesLockedError();
    const body = noteEditSchema.validateSync({ id, notes: text, editedAt: localStamp(editTime) });
    return { ...amendmentOf(attempt, context), body };
  },
  rank,
  send: async (item, { api }) => ({ attempt: await api.editNotes(item.attempt.id, item.body) }),
  show: (attempt, { body }) => ({ ...attempt, notes: body.notes, notesEditedAt: body.editedAt }),
  // A job shows only the latest edit, so earlier ones are always replayed.
  isOn: (job, item) => editTimeOf(copyOn(job, item)) === rank(item),
};
