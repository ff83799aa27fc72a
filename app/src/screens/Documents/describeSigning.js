import { formatRecentTime, formatStampTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { affidavitName, listsWithdrawn, signedAffidavits } from '#domain/affidavit/signed.js';

/** What tells one of a job's affidavits from the others, and a `warning` if it is no longer true. */
export function describeSigning(job, affidavit) {
  const { signing, createdAt } = affidavit;
  const all = signedAffidavits(job);
  const isLatest = all.at(-1) === affidavit;
  const time = signing
    ? formatStampTime(signing.signedAt)
    : formatRecentTime(Date.parse(createdAt));
  return {
    name: affidavitName(affidavit, t),
    time,
    facts: [
      all.length > 1 && isLatest && t('documents.latest'),
      time,
      signing?.signerName,
      !isLatest && t('documents.laterExists'),
    ].filter(Boolean),
    warning: listsWithdrawn(job, affidavit) && t('documents.listsWithdrawn'),
  };
}
