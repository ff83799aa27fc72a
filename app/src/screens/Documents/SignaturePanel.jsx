import { Image } from 'expo-image';
import { useCallback } from 'react';
import { StyleSheet } from 'react-native';
import { signatureUri } from '#/actions/affidavits.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Fact } from '#/components/molecules/Fact';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { SIGNER_DETAILS } from '#domain/affidavit/facts.js';

/** The user's signature and what prints under it, for Settings. */
export function SignaturePanel({ user, navigation }) {
  const id = user.signatureId;
  const load = useCallback(() => signatureUri(id), [id]);
  const { value: uri, error } = useLoadedOnline(id ? load : null);
  return (
    <Panel title={t('settings.signature')} icon="draw">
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
        onPress={() => navigation.navigate('Signature')}
      />
      {SIGNER_DETAILS.map((name) => (
        <Fact key={name} label={t(`affidavit.fact.${name}`)} value={user[name]} />
      ))}
      <Button
        mode="outlined"
        icon="card-account-details-outline"
        label={t('affidavit.signer.edit')}
        onPress={() => navigation.navigate('SignerDetails')}
      />
    </Panel>
  );
}

const styles = StyleSheet.create({ signature: { height: 72, margin: space.xs } });
