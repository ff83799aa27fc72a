import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { copyText } from '#/actions/copyText.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useDraftService } from '#/hooks/attempts/useDrafts.js';
import { isWorthKeeping, typedTexts } from '#domain/attempts/draftRules.js';

/** The form's screen with only an `EmptyState`, whose props it takes. */
export const NoForm = (state) => (
  <Screen title={t('record.title')} onClose={useNavigation().goBack}>
    <EmptyState {...state} />
  </Screen>
);

/** Replaces the form for a job that was canceled or has gone, with any text typed for it. */
export function NoNewAttempts({ job, draft }) {
  const navigation = useNavigation();
  const draftService = useDraftService();
  const [asking, setAsking] = useState(false);
  const reason = t(job ? 'record.canceled' : 'record.jobGone');

  if (!draft || !isWorthKeeping(draft)) {
    return <NoForm icon="camera-off-outline" title={reason} hint={t('record.noNewAttempts')} />;
  }

  const text = typedTexts(draft.values).join('\n');
  function discard() {
    draftService.discard(draft.id);
    navigation.goBack();
  }
  return (
    <Screen
      grouped
      title={t('record.title')}
      onClose={navigation.goBack}
      buttons={[
        <Button
          key="discard"
          mode="outlined"
          danger
          label={t('record.discardDraft')}
          onPress={() => setAsking(true)}
        />,
        <Button
          key="copy"
          icon="content-copy"
          label={t('record.text.copy')}
          onPress={() => copyText(text, 'record.text')}
        />,
      ]}
    >
      <Notice tone="warning" text={t('record.cannotSave', { reason })} />
      <Panel title={t('record.typedFor', { name: draft.job.recipientName })} icon="pencil-outline">
        <Text selectable>{text}</Text>
      </Panel>
      <DiscardDialog guard={{ asking, stay: () => setAsking(false), leave: discard }} />
    </Screen>
  );
}
