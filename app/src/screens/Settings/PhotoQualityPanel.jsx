import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { RadioList } from '#/components/molecules/RadioList';
import { t } from '#/core/i18n.js';
import { usePhotoQuality } from './usePhotoQuality.js';

export function PhotoQualityPanel() {
  const { quality, choices, setQuality } = usePhotoQuality();
  return (
    <Panel title={t('settings.photoQuality')} icon="camera">
      <RadioList
        label={t('settings.photoQuality')}
        options={choices}
        value={quality}
        onChoose={({ value }) => setQuality(value)}
      />
      <Text variant="detail" color="secondary">
        {t('settings.photoHint')}
      </Text>
    </Panel>
  );
}
