import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { copyLink } from '#/actions/copyLink.js';
import { resendShare, withdrawShare } from '#/actions/sharing.js';
import { syncNow } from '#/actions/sync.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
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
  const actions = {
    resend: useAction((recipients) =>
      withId(recipients, (id) => resendShare(share, { id, recipients })),
    ),
    withdraw: useAction(() => withdrawShare(share)),
  };
  const [asking, setAsking] = useState(null);
  const failed = share.deliveries.filter(({ status }) => status === 'failed');
  const onlyFailed = asking === 'resend' && failed.length > 0 && !share.paused;
  const recipients = (onlyFailed ? failed : share.deliveries).map(({ email }) => email);
  const error = actions.withdraw.error ?? actions.resend.error;
  const dismiss = () => setAsking(null);
  const confirm = () => {
    dismiss();
    actions[asking].run(recipients);
  };
  const button = (name, props) => (
    <Button
      mode="outlined"
      label={t(`share.${name}.action`)}
      busy={actions[name].busy}
      onPress={() => setAsking(name)}
      style={styles.button}
      {...props}
    />
  );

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
      {failed.length > 0 && !share.paused && <Notice tone="warning" text={t('share.mailFailed')} />}
      {!share.paused && <CopyableLink url={share.url} onCopy={() => copyLink(share.url)} />}
      {error && <Notice tone="error" text={describeError(error)} />}
      <View style={[layout.wrap, styles.buttons]}>
        {button('resend')}
        {button('withdraw', { danger: true })}
      </View>
      {asking && (
        <ConfirmDialog
          title={t(`share.${asking}.question`)}
          message={t(`share.${asking}.message`, { emails: recipients.join(', ') })}
          onDismiss={dismiss}
          actions={[
            {
              label: t(`share.${asking}.confirm`),
              danger: asking === 'withdraw',
              onPress: confirm,
            },
            { label: t('action.cancel'), onPress: dismiss },
          ]}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ buttons: { gap: space.sm }, button: { flexGrow: 1 } });
