import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { ticked } from '#/hooks/common/formFields.js';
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

function AffidavitChoice({ job, affidavit, form }) {
  const { name, facts, warning } = describeSigning(job, affidavit);
  const tick = ticked(form, 'attachmentIds', affidavit.id);
  const barred = Boolean(warning) && !tick.checked;
  return (
    <ChoiceRow label={name} detail={dotted([...facts, warning])} disabled={barred} {...tick} />
  );
}

/** What can be shared. Something that was withdrawn after it was ticked stays, to be unticked. */
export function ContentsPanel({ job, form }) {
  const { includeSummary, attemptIds, includePhotos } = form.values;
  const attempts = job.attempts.filter(
    ({ id, withdrawal }) => !withdrawal || attemptIds.includes(id),
  );
  const affidavits = signedAffidavits(job).reverse();

  function toggleAttempt(id) {
    const ids = toggled(attemptIds, id);
    const withPhotos = includePhotos && ids.length > 0;
    form.setValues({ ...form.values, attemptIds: ids, includePhotos: withPhotos });
  }

  return (
    <Panel title={t('share.include')} icon="checkbox-multiple-marked-outline">
      {affidavits.map((affidavit) => (
        <AffidavitChoice key={affidavit.id} job={job} affidavit={affidavit} form={form} />
      ))}
      <ChoiceRow
        label={t('share.summary')}
        detail={summaryDetail()}
        checked={includeSummary}
        onPress={() => form.setFieldValue('includeSummary', !includeSummary)}
      />
      {attempts.reverse().map((attempt) => (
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
          onPress={() => form.setFieldValue('includePhotos', !includePhotos)}
        />
      )}
    </Panel>
  );
}
