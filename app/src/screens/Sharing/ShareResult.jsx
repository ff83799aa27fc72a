import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { ShareDetails } from './ShareDetails';

export function ShareResult({ share, title, onBack }) {
  return (
    <Screen
      title={title}
      onBack={onBack}
      grouped
      buttons={<Button label={t('share.done')} onPress={() => onBack()} />}
    >
      <Panel>
        <Text role="heading" aria-level={2} aria-live="polite" variant="title" color="primary">
          {t('share.created')}
        </Text>
        <ShareDetails share={share} />
      </Panel>
    </Screen>
  );
}
