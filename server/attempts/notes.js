import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { Refusal } from '../common/refusal.js';
import { changeOnce, touchJobs } from '../jobs/changes.js';
import { readAttempt } from '../jobs/readAttempts.js';
import { requireAttempt } from './access.js';

export function editNotes(context, user, attemptId, edit) {
  const { id, notes, editedAt } = edit;
  const request = { kind: 'note edit', id, user, content: [attemptId, edit] };
  return changeOnce(context, request, async (change) => {
    const attempt = await requireAttempt(change, user, attemptId);
    if (attempt.serverId !== user.id) {
      throw new Refusal(403, 'not_author', 'Only the author of an attempt can edit its notes.');
    }
    if (!mayEditNotes(attempt, user.id, Date.parse(editedAt))) {
      throw new Refusal(409, 'notes_locked', 'Notes can be edited for 24 hours after the attempt.');
    }
    await change.db
      .insertInto('noteEdits')
      .values({ id, attemptId, notes, editedAt, receivedAt: change.at, syncSeq: change.syncSeq })
      .execute();
    // An edit that waited offline is kept, but does not replace one that was made after it.
    if (!attempt.notesEditedAt || Date.parse(editedAt) >= Date.parse(attempt.notesEditedAt)) {
      await change.db
        .updateTable('attempts')
        .set({ notes, notesEditedAt: editedAt })
        .where('id', '=', attemptId)
        .execute();
      await touchJobs(change, [attempt.jobId]);
    }
    return readAttempt(change, attemptId);
  });
}

/** Every text that an attempt's notes have had, in order of receipt. */
export async function noteHistory(context, user, attemptId) {
  const { firstNotes, receivedAt } = await requireAttempt(context, user, attemptId);
  const edits = await context.db
    .selectFrom('noteEdits')
    .select(['notes', 'editedAt', 'receivedAt'])
    .where('attemptId', '=', attemptId)
    .orderBy('syncSeq')
    .execute();
  return [{ notes: firstNotes, editedAt: null, receivedAt }, ...edits];
}
