import { StyleSheet, View } from 'react-native';
import { Chip } from '#/components/atoms/Chip';
import { DoubleTapShield } from '#/components/atoms/DoubleTapShield';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { layout } from '#/styles/layout.js';
import { chooseManner, choosePersonOf } from '#domain/attempts/formEdits.js';
import { MANNERS, isThroughAnother } from '#domain/attempts/outcomes.js';
import { DescriptionPickers } from './DescriptionPickers';

const caption = (key) => (
  <Text variant="caption" color="secondary" style={styles.label}>
    {t(key)}
  </Text>
);

/** Offers whoever took the papers in the attempt whose photos this draft uses. */
function EarlierPerson({ draft: { job, photos, values, corrects }, set }) {
  const earlier = useAttempt(null, photos[0]?.source?.attemptId);
  const change = !corrects && choosePersonOf(earlier, values, job.recipientName);
  if (!change || Object.keys(change).every((name) => change[name] === values[name])) return null;
  return (
    <View style={layout.wrap}>
      <Chip
        icon="account-outline"
        label={t('record.samePerson', { name: change.personServed })}
        onPress={() => set(change)}
      />
    </View>
  );
}

/** The manner comes first, and decides which fields follow. */
export function ServedFields({ draft, form: { values, errors, set }, personField }) {
  const { manner, personServed, personDescription } = values;
  const bind = (name) => ({
    value: values[name],
    error: errors[name],
    onChangeText: (text) => set({ [name]: text }),
  });
  const isPosted = manner === 'posted';

  return (
    <View style={styles.fields}>
      <View>
        {caption('record.how')}
        <View role="radiogroup" aria-label={t('service.fact.manner')} style={styles.manners}>
          {MANNERS.map((option) => (
            <Chip
              key={option}
              role="radio"
              label={t(`manner.${option}`)}
              checked={option === manner}
              onPress={() => set(chooseManner(values, option, draft.job.recipientName))}
            />
          ))}
        </View>
        {isPosted && caption('record.postedHint')}
      </View>
      {!isPosted && (
        <View>
          <TextField
            ref={personField}
            label={t('service.fact.person')}
            placeholder={isThroughAnother(manner) ? t('record.otherName') : undefined}
            autoCapitalize="words"
            autoCorrect={false}
            {...bind('personServed')}
          />
          <EarlierPerson draft={draft} set={set} />
        </View>
      )}
      {isThroughAnother(manner) && (
        <TextField
          label={t(`record.relationship.${manner}`)}
          placeholder={t(`record.relationshipHint.${manner}`)}
          {...bind('relationship')}
        />
      )}
      {!isPosted && Boolean(manner || personServed || personDescription) && (
        <View>
          {caption('record.describe')}
          <DescriptionPickers
            description={personDescription}
            onChange={(text) => set({ personDescription: text })}
          />
          <TextField multiline label={t('record.description')} {...bind('personDescription')} />
        </View>
      )}
      {/* Served scrolls these fields under the finger that chose it. */}
      <DoubleTapShield />
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { gap: space.sm, marginTop: space.md },
  manners: { ...layout.wrap, columnGap: space.xs },
  label: { marginLeft: space.xs },
});
