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

const caption = (key, values) => (
  <Text variant="caption" color="secondary">
    {t(key, values)}
  </Text>
);

/** The manner comes first, and decides which fields follow. */
export function ServedFields({ draft, form, personField, onManner }) {
  const { values, companions, set, bind } = form;
  const { manner, personServed, personDescription } = values;
  // Whoever took the papers in the attempt whose photos this draft uses.
  const earlier = useAttempt(null, draft.photos[0]?.source?.attemptId);
  const again = !draft.corrects && choosePersonOf(earlier, values, draft.job.recipientName);
  const count = companions.length;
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
              onPress={() => onManner(chooseManner(values, option, draft.job.recipientName))}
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
          {again && (
            <View style={layout.wrap}>
              <Chip
                icon="account-outline"
                label={t('record.samePerson', { name: again.personServed })}
                onPress={() => set(again)}
              />
            </View>
          )}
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
      {!draft.corrects && count > 0 && caption('record.serveEach', { count })}
      {/* Served scrolls these fields under the finger that chose it. */}
      <DoubleTapShield />
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { gap: space.sm, marginTop: space.md },
  manners: { ...layout.wrap, columnGap: space.xs },
});
