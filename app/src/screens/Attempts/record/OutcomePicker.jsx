import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { FieldError } from '#/components/atoms/FieldError';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { OUTCOMES } from '#domain/attempts/outcomes.js';

export function OutcomePicker({ value, error, onChange }) {
  return (
    <View>
      <View role="radiogroup" aria-label={t('record.outcome')} style={styles.grid}>
        {OUTCOMES.map((outcome) => (
          <Button
            key={outcome}
            role="radio"
            aria-checked={outcome === value}
            label={t(`outcome.${outcome}`)}
            mode={outcome === value ? 'filled' : 'outlined'}
            style={styles.choice}
            onPress={() => onChange(outcome)}
          />
        ))}
      </View>
      <FieldError error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  choice: { flexGrow: 1, flexBasis: '40%', paddingHorizontal: space.xs },
});
