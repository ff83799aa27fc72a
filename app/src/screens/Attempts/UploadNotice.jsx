import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';

/** Takes the sync status. Offline, the banner already says why nothing goes. */
export function UploadNotice({ status: { online, retrying } }) {
  if (!online || !retrying) return null;
  return <Notice tone="warning" text={t('unsent.willRetry')} />;
}
