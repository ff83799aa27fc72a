import { useEffect, useState } from 'react';
import { useToday } from '#/hooks/common/useToday.js';
import { useSession } from '#/hooks/session/useSession.js';
import { setEdits, startOver, useAffidavitInProgress } from '#/store/affidavitsInProgress.js';
import { answersWith, editsOf, recordedAnswers } from '#domain/affidavit/answers.js';
import { affidavitFacts } from '#domain/affidavit/facts.js';

/**
 * A job's affidavit: its `answers`, the form that edits them, and `filed` once the backend has it.
 * If the reply to signing was lost, a sync shows that it was filed, and it may be `editedSince`.
 */
export function useAffidavitSteps(job) {
  const { user } = useSession();
  const { edits, sent, filedId } = useAffidavitInProgress(job.id);
  const attachmentId = filedId ?? job.attachments.find(({ id }) => id in sent)?.id;
  const editedSince = JSON.stringify(sent[attachmentId]) !== JSON.stringify(edits);
  // The record when the form opened, so that a sync meanwhile does not count as the signer's edit.
  const [recorded, setRecorded] = useState(null);
  const closeForm = () => setRecorded(null);
  return {
    answers: answersWith(edits, job, user.id),
    filed: attachmentId && { attachmentId, editedSince },
    editing: recorded !== null,
    openForm: () => setRecorded(recordedAnswers(job, user.id)),
    closeForm,
    saveForm(answers) {
      setEdits(job.id, editsOf(recorded, answers));
      closeForm();
    },
  };
}

/** What this user's affidavit would state today, with these answers. */
export function useAffidavitFacts(job, answers) {
  const { user, company } = useSession();
  return affidavitFacts({ job, user, company, answers, day: useToday() });
}

/** On leaving the screen, starts the job's next affidavit. Edits that were never filed stay. */
export function useStartOverOnLeaving(jobId, { editedSince }) {
  useEffect(() => () => void startOver(jobId, editedSince), [jobId, editedSince]);
}
