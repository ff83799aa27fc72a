import { View } from 'react-native';
import { IconButton } from '#/components/atoms/IconButton';
import { Text } from '#/components/atoms/Text';
import { formatFileSize } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSaveToDevice } from '#/hooks/common/useSaveToDevice.js';
import { layout } from '#/styles/layout.js';

export function OfferDocument({ document, download }) {
  const { save, saving } = useSaveToDevice();
  return (
    <View style={layout.row}>
      <View style={layout.fill}>
        <Text>{document.fileName}</Text>
        <Text variant="caption" color="secondary">
          {formatFileSize(document.sizeBytes)}
        </Text>
      </View>
      <IconButton
        icon="download"
        label={t('offers.save', { fileName: document.fileName })}
        disabled={saving}
        onPress={() => save(() => download(document))}
      />
    </View>
  );
}
