import { Image } from 'expo-image';
import { useCallback } from 'react';
import { StyleSheet, View } from 'react-native';
import { signatureUri } from '#/actions/affidavits.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { layout } from '#/styles/layout.js';

export function SavedSignature({ onRedraw }) {
  const id = useSession().user?.signatureId;
  const load = useCallback(() => signatureUri(id), [id]);
  const { value: uri, error } = useLoadedOnline(id ? load : null);
  return (
    <View style={layout.stack}>
      {id && !error ? (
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
        <Text color="secondary">{t(id ? 'signature.unavailable' : 'signature.none')}</Text>
      )}
      <Button
        mode="outlined"
        icon="draw"
        label={t(id ? 'signature.redraw' : 'signature.draw')}
        onPress={() => onRedraw()}
      />
    </View>
  );
}

const styles = StyleSheet.create({ signature: { height: 72, margin: space.xs } });
