import { StyleSheet, View } from 'react-native';
import { Chip } from '#/components/atoms/Chip';
import { DoubleTapShield } from '#/components/atoms/DoubleTapShield';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { MANNERS, isThroughAnother } from '#domain/attempts/outcomes.js';
import { DescriptionPickers } from './DescriptionPickers';

const caption = (key) => (
  <Text variant="caption" color="secondary" style={styles.label}>
    {t(key)}
  </Text>
);

export function ServedFields({ recipientName, form: { values, errors, set }, personField }) {
  const { manner, personServed } = values;
  const isRecipient = personServed === recipientName;
  const bind = (name) => ({
    value: values[name],
    error: errors[name],
    onChangeText: (text) => set({ [name]: text }),
  });
  // Papers posted on a door name the recipient too, and were not handed over.
  const pickRecipient = () =>
    set({ personServed: recipientName, manner: manner === 'posted' ? manner : 'personal' });

  function pickManner(option) {
    if (option === manner) return set({ manner: '' });
    const named = option === 'posted' && personServed === '' && { personServed: recipientName };
    set({ manner: option, ...named });
  }

  // Personal came with the recipient's name, and must not pass to whoever is typed over it.
  function typeName(name) {
    const replaced = isRecipient && manner === 'personal' && !name.includes(recipientName);
    set({ personServed: name, ...(replaced && { manner: '' }) });
  }

  return (
    <View style={styles.fields}>
      <View>
        <TextField
          ref={personField}
          label={t('attempt.personServed')}
          autoCapitalize="words"
          autoCorrect={false}
          {...bind('personServed')}
          onChangeText={typeName}
        />
        {(personServed === '' || isRecipient) && (
          <View style={layout.wrap}>
            <Chip
              label={t('record.add', { text: recipientName })}
              filled={isRecipient}
              onPress={pickRecipient}
            />
          </View>
        )}
      </View>
      <View>
        {caption('attempt.manner')}
        <View
          role="radiogroup"
          aria-label={t('attempt.manner')}
          style={[layout.wrap, styles.manners]}
        >
          {MANNERS.map((option) => (
            <Chip
              key={option}
              role="radio"
              label={t(`manner.${option}`)}
              checked={option === manner}
              onPress={() => pickManner(option)}
            />
          ))}
        </View>
        {isThroughAnother(manner) && (
          <TextField
            label={t(`record.relationship.${manner}`)}
            placeholder={t(`record.relationshipHint.${manner}`)}
            {...bind('relationship')}
          />
        )}
      </View>
      <View>
        {caption('record.describe')}
        <DescriptionPickers
          description={values.personDescription}
          onChange={(personDescription) => set({ personDescription })}
        />
        <TextField
          multiline
          label={t('attempt.personDescription')}
          {...bind('personDescription')}
        />
      </View>
      {/* Served scrolls these fields under the finger that chose it. */}
      <DoubleTapShield />
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { gap: space.sm, marginTop: space.sm },
  manners: { columnGap: space.xs },
  label: { marginLeft: space.xs },
});
