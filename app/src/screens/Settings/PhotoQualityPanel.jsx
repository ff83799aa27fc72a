import { View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { usePhotoQuality } from './usePhotoQuality.js';

export function PhotoQualityPanel() {
  const { quality, choices, setQuality } = usePhotoQuality();
  return (
    <Panel title={t('settings.photoQuality')} icon="camera">
      <View role="radiogroup" aria-label={t('settings.photoQuality')}>
        {choices.map(({ value, label, detail }) => (
          <ChoiceRow
            key={value}
            role="radio"
            label={label}
            detail={detail}
            checked={value === quality}
            onPress={() => setQuality(value)}
          />
        ))}
      </View>
      <Text variant="detail" color="secondary">
        {t('settings.photoHint')}
      </Text>
    </Panel>
  );
}
