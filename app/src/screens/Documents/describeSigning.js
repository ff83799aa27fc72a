import { formatRecentTime, formatStampTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { listsWithdrawn, signedAffidavits } from '#domain/affidavit/signed.js';

/** What tells one of a job's affidavits from the others, and a `warning` if it is no longer true. */
export function describeSigning(job, affidavit) {
  const { signing, createdAt } = affidavit;
  const all = signedAffidavits(job);
  return {
    facts: [
      all.length > 1 && all.at(-1) === affidavit && t('documents.latest'),
      signing ? formatStampTime(signing.signedAt) : formatRecentTime(Date.parse(createdAt)),
      signing?.signerName,
    ].filter(Boolean),
    warning: listsWithdrawn(job, affidavit) && t('documents.listsWithdrawn'),
  };
}
