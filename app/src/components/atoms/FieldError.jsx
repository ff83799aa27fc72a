import { StyleSheet } from 'react-native';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { Text } from './Text';

/** `error` is a message key, as the schemas give it. */
export function FieldError({ error }) {
  if (!error) return null;
  return (
    <Text role="alert" aria-live="polite" variant="caption" color="error" style={styles.error}>
      {t(error)}
    </Text>
  );
}

const styles = StyleSheet.create({ error: { marginTop: space.xs, marginHorizontal: space.xs } });
