import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { signedAffidavits } from '#domain/affidavit/signed.js';
import { SUMMARY_FACTS } from '#domain/sharing/shares.js';
import { toggled } from '#domain/toggled.js';
import { describeSigning } from '../Documents/describeSigning.js';

function describeAttempt(attempt) {
  const { syncState, notes, withdrawal } = attempt;
  const time = formatAttemptStamp(attempt);
  if (withdrawal) return t('share.withdrawnAttempt', { time });
  if (syncState !== 'synced') return t('share.notUploaded', { time });
  return notes ? t('share.withNotes', { time }) : time;
}

const summaryDetail = () =>
  t('share.summaryDetail', {
    facts: SUMMARY_FACTS.map((name) => t(`shareSummary.${name}`).toLowerCase()).join(', '),
  });

function AffidavitChoice({ job, affidavit, checked, onPress }) {
  const { name, facts, warning } = describeSigning(job, affidavit);
  return (
    <ChoiceRow
      label={name}
      detail={dotted([...facts, warning])}
      disabled={Boolean(warning) && !checked}
      checked={checked}
      onPress={onPress}
    />
  );
}

/** What can be shared. Something that was withdrawn after it was ticked stays, to be unticked. */
export function ContentsPanel({ job, form: { values, setValues } }) {
  const { includeSummary, attachmentIds, attemptIds, includePhotos } = values;
  const attempts = job.attempts.filter(
    ({ id, withdrawal }) => !withdrawal || attemptIds.includes(id),
  );
  const set = (changes) => setValues({ ...values, ...changes });

  function toggleAttempt(id) {
    const ticked = toggled(attemptIds, id);
    set({ attemptIds: ticked, includePhotos: includePhotos && ticked.length > 0 });
  }

  return (
    <Panel title={t('share.include')} icon="checkbox-multiple-marked-outline">
      {signedAffidavits(job)
        .reverse()
        .map((affidavit) => (
          <AffidavitChoice
            key={affidavit.id}
            job={job}
            affidavit={affidavit}
            checked={attachmentIds.includes(affidavit.id)}
            onPress={() => set({ attachmentIds: toggled(attachmentIds, affidavit.id) })}
          />
        ))}
      <ChoiceRow
        label={t('share.summary')}
        detail={summaryDetail()}
        checked={includeSummary}
        onPress={() => set({ includeSummary: !includeSummary })}
      />
      {[...attempts].reverse().map((attempt) => (
        <ChoiceRow
          key={attempt.id}
          label={t('share.attempt', { outcome: t(`outcome.${attempt.outcome}`) })}
          detail={describeAttempt(attempt)}
          disabled={attempt.syncState !== 'synced'}
          checked={attemptIds.includes(attempt.id)}
          onPress={() => toggleAttempt(attempt.id)}
        />
      ))}
      {attempts.length > 0 && (
        <ChoiceRow
          label={t('share.photos')}
          detail={t('share.photosDetail')}
          disabled={attemptIds.length === 0}
          checked={includePhotos}
          onPress={() => set({ includePhotos: !includePhotos })}
        />
      )}
    </Panel>
  );
}
