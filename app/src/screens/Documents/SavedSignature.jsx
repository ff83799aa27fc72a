import { Image } from 'expo-image';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { useSignature } from './useSignature.js';

export function SavedSignature({ onRedraw }) {
  const { exists, uri, error } = useSignature();
  return (
    <View style={layout.stack}>
      {exists && !error ? (
        <Image
          source={uri && { uri }}
          accessible
          accessibilityLabel={t('signature.image')}
          contentFit="contain"
          contentPosition="left"
          cachePolicy="none"
          style={styles.signature}
        />
      ) : (
        <Text color="secondary">{t(exists ? 'signature.unavailable' : 'signature.none')}</Text>
      )}
      <Button
        mode="outlined"
        icon="draw"
        label={t(exists ? 'signature.redraw' : 'signature.draw')}
        onPress={() => onRedraw()}
      />
    </View>
  );
}

const styles = StyleSheet.create({ signature: { height: 72, margin: space.xs } });
