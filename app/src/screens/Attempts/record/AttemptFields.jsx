import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Chip } from '#/components/atoms/Chip';
import { FieldError } from '#/components/atoms/FieldError';
import { SideScroll } from '#/components/atoms/SideScroll';
import { TextField } from '#/components/atoms/TextField';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { OUTCOMES } from '#domain/attempts/outcomes.js';
import { notesFitting, phraseSetOf, phrasesFor, withPhrase } from '#domain/attempts/phrases.js';
import { takesCompanions } from '#domain/attempts/savePlan.js';
import { AlsoFor } from './AlsoFor';
import { ServedFields } from './ServedFields';

/** `onReveal` follows the choice of Served, which adds fields that may be below the fold. */
export function AttemptFields({ draft, form, personField, onReveal }) {
  const { values, errors, set } = form;
  const phraseSet = phraseSetOf(values);

  // A new outcome or manner drops the stock phrases that contradict it.
  const choose = (change) =>
    set({ ...change, notes: notesFitting(phraseSetOf({ ...values, ...change }), values.notes, t) });

  function chooseOutcome(outcome) {
    choose({ outcome });
    if (outcome === 'served') requestAnimationFrame(onReveal);
  }

  return (
    <>
      <View role="radiogroup" aria-label={t('record.outcome')} style={styles.outcomes}>
        {OUTCOMES.map((outcome) => (
          <Button
            key={outcome}
            role="radio"
            aria-checked={outcome === values.outcome}
            label={t(`outcome.${outcome}`)}
            mode={outcome === values.outcome ? 'filled' : 'outlined'}
            style={styles.outcome}
            onPress={() => chooseOutcome(outcome)}
          />
        ))}
      </View>
      <FieldError error={errors.outcome} />
      {values.outcome === 'served' && (
        <ServedFields draft={draft} form={form} personField={personField} onManner={choose} />
      )}
      {takesCompanions(draft) && <AlsoFor form={form} />}
      <SideScroll key={phraseSet} style={styles.phrases}>
        {phrasesFor(phraseSet, t).map((phrase) => (
          <Chip
            key={phrase}
            label={t('record.add', { text: phrase })}
            onPress={() => set({ notes: withPhrase(values.notes, phrase) })}
          />
        ))}
      </SideScroll>
      <TextField multiline label={t('attempt.notes')} {...form.bind('notes')} />
      <SwitchRow
        label={t('record.notifyClient')}
        value={values.notifyClient}
        onChange={(notifyClient) => set({ notifyClient })}
      />
    </>
  );
}

const styles = StyleSheet.create({
  outcomes: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  outcome: { flexGrow: 1, flexBasis: '40%', paddingHorizontal: space.xs },
  phrases: { marginHorizontal: -space.md },
});
