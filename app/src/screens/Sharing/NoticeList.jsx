import { sendNotice } from '#/actions/sharing.js';
import { syncNow } from '#/actions/sync.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { DeliveryRow } from '#/components/molecules/DeliveryRow';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { describeError, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useDeliveryWatch } from '#/hooks/common/useDeliveryWatch.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { isNoticeHeld, mailableContacts } from '#domain/notices/recipients.js';

/** An attempt's notices or, once it is withdrawn, the corrections that follow them. */
function mailsOf({ notices = [], withdrawal }) {
  if (!withdrawal) return notices;
  return notices
    .filter(({ correction }) => correction)
    .map(({ id, clientEmail, correction }) => ({ id, clientEmail, status: correction }));
}

/** A sent notice has no time if it was still queued on a backend that was then restored. */
const timeOf = ({ status, sentAt }) =>
  sentAt
    ? formatRecentTime(sentAt)
    : status === 'sent' && sentAt === null && t('notices.unconfirmed');

/** What to say, and the button to offer, while an attempt has no notices. Null for nothing. */
function beforeAnyNotice(attempt, { client, isAdmin }) {
  if (attempt.withdrawal || mailableContacts(client).length === 0) return null;
  if (attempt.syncState !== 'synced') return attempt.notifyClient ? { text: 'afterUpload' } : null;
  if (isNoticeHeld(attempt)) return { text: 'held', action: isAdmin && 'release' };
  return { text: 'none', action: 'notify' };
}

/** An attempt's client notices, in a panel. It draws nothing when there is nobody to notify. */
export function NoticeList({ attempt }) {
  const job = useJob(attempt.jobId);
  const { isAdmin } = useSession();
  const notices = mailsOf(attempt);
  useDeliveryWatch(notices, syncNow);
  const send = useAction(() => sendNotice(attempt));
  const anyFailed = notices.some(({ status }) => status === 'failed');
  const state =
    notices.length === 0
      ? beforeAnyNotice(attempt, { client: job?.client, isAdmin })
      : { action: anyFailed && attempt.syncState === 'synced' && 'resend' };
  if (!state) return null;

  return (
    <Panel
      title={t(attempt.withdrawal ? 'notices.corrections' : 'notices.title')}
      icon="email-outline"
    >
      {notices.map((mail) => (
        <DeliveryRow
          key={mail.id}
          email={mail.clientEmail}
          status={mail.status}
          time={timeOf(mail)}
        />
      ))}
      {state.text && <Text color="secondary">{t(`notices.${state.text}`)}</Text>}
      {send.error && <Notice tone="error" text={describeError(send.error)} />}
      {state.action && (
        <Button
          mode="outlined"
          icon="send-outline"
          label={t(`notices.${state.action}`)}
          busy={send.busy}
          onPress={() => send.run()}
        />
      )}
    </Panel>
  );
}
