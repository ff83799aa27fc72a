import { StyleSheet, View } from 'react-native';
import { copyLink } from '#/actions/copyLink.js';
import { resendShare, withdrawShare } from '#/actions/sharing.js';
import { syncNow } from '#/actions/sync.js';
import { Text } from '#/components/atoms/Text';
import { ConfirmButton } from '#/components/molecules/ConfirmButton';
import { CopyableLink } from '#/components/molecules/CopyableLink';
import { DeliveryRow } from '#/components/molecules/DeliveryRow';
import { Notice } from '#/components/molecules/Notice';
import { describeError, formatDate } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useDeliveryWatch } from '#/hooks/common/useDeliveryWatch.js';
import { useRetryId } from '#/hooks/common/useRetryId.js';
import { layout } from '#/styles/layout.js';
import { localDay } from '#domain/dates.js';

/** An open or paused share: its mails, its link, and what can still be done about it. */
export function OpenShare({ share }) {
  useDeliveryWatch(share.deliveries, syncNow);
  const withId = useRetryId();
  const resend = useAction((recipients) =>
    withId(recipients, (id) => resendShare(share, { id, recipients })),
  );
  const withdraw = useAction(() => withdrawShare(share));
  const error = withdraw.error ?? resend.error;
  const failed = share.deliveries.filter(({ status }) => status === 'failed' && !share.paused);
  const button = (name, action, deliveries) => {
    const emails = deliveries.map(({ email }) => email);
    const words = t(`share.${name}`, { returnObjects: true, emails: emails.join(', ') });
    return (
      <ConfirmButton
        mode="outlined"
        label={words.action}
        dialog={words}
        danger={action === withdraw}
        busy={action.busy}
        onConfirm={() => action.run(emails)}
        style={styles.button}
      />
    );
  };

  return (
    <>
      {share.paused ? (
        <Notice tone="warning" icon="pause" text={t('share.paused')} />
      ) : (
        <Text variant="detail" color="secondary">
          {t('share.expires', { date: formatDate(localDay(Date.parse(share.expiresAt))) })}
        </Text>
      )}
      {share.deliveries.map(({ email, status }) => (
        <DeliveryRow key={email} email={email} status={status} />
      ))}
      {failed.length > 0 && <Notice tone="warning" text={t('share.mailFailed')} />}
      {!share.paused && <CopyableLink url={share.url} onCopy={() => copyLink(share.url)} />}
      {error && <Notice tone="error" text={describeError(error)} />}
      <View style={[layout.wrap, styles.buttons]}>
        {button('resend', resend, failed.length > 0 ? failed : share.deliveries)}
        {button('withdraw', withdraw, share.deliveries)}
      </View>
    </>
  );
}

const styles = StyleSheet.create({ buttons: { gap: space.sm }, button: { flexGrow: 1 } });
