import { useState } from 'react';
import { setEdits, useAffidavitInProgress } from '#/store/affidavitsInProgress.js';
import { answersWith, editsOf, recordedAnswers } from '#domain/affidavit/answers.js';

/** The record with the signer's changes, and the state of the form in which they make them. */
export function useAffidavitAnswers(job, user) {
  const { edits } = useAffidavitInProgress(job.id);
  // The record as the form found it: what syncs while the form is open is not the signer's change.
  const [recorded, setRecorded] = useState(null);
  const closeForm = () => setRecorded(null);
  return {
    answers: answersWith(edits, job, user.id),
    editing: recorded !== null,
    openForm: () => setRecorded(recordedAnswers(job, user.id)),
    closeForm,
    saveForm(answers) {
      setEdits(job.id, editsOf(recorded, answers));
      closeForm();
    },
  };
}
