import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';

/** Says that an upload failed and will be retried. Offline, the banner explains it instead. */
export function UploadNotice({ status: { online, retrying } }) {
  if (!online || !retrying) return null;
  return <Notice tone="warning" text={t('unsent.willRetry')} />;
}
