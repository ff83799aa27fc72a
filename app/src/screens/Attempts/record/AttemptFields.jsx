import { StyleSheet } from 'react-native';
import { Chip } from '#/components/atoms/Chip';
import { SideScroll } from '#/components/atoms/SideScroll';
import { Text } from '#/components/atoms/Text';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { notesFitting, phrasesFor, withPhrase } from '#domain/attempts/phrases.js';
import { takesCompanions } from '#domain/attempts/savePlan.js';
import { NotesField } from '../NotesField';
import { AlsoFor } from './AlsoFor';
import { OutcomePicker } from './OutcomePicker';
import { ServedFields } from './ServedFields';

/** `onReveal` follows the choice of Served, which adds fields that may be below the fold. */
export function AttemptFields({ draft, form, personField, onReveal }) {
  const { values, errors, companions, set } = form;
  const served = values.outcome === 'served';

  function chooseOutcome(outcome) {
    set({ outcome, notes: notesFitting(outcome, values.notes, t) });
    if (outcome === 'served') requestAnimationFrame(onReveal);
  }

  return (
    <>
      <OutcomePicker value={values.outcome} error={errors.outcome} onChange={chooseOutcome} />
      {served && <ServedFields draft={draft} form={form} personField={personField} />}
      {served && !draft.corrects && companions.length > 0 && (
        <Text variant="caption" color="secondary" style={styles.others}>
          {t('record.serveEach', { count: companions.length })}
        </Text>
      )}
      {takesCompanions(draft) && <AlsoFor form={form} />}
      <SideScroll key={values.outcome} style={styles.phrases}>
        {phrasesFor(values.outcome, t).map((phrase) => (
          <Chip
            key={phrase}
            label={t('record.add', { text: phrase })}
            onPress={() => set({ notes: withPhrase(values.notes, phrase) })}
          />
        ))}
      </SideScroll>
      <NotesField
        value={values.notes}
        error={errors.notes}
        onChangeText={(notes) => set({ notes })}
      />
      <SwitchRow
        label={t('record.notifyClient')}
        value={values.notifyClient}
        onChange={(notifyClient) => set({ notifyClient })}
      />
    </>
  );
}

const styles = StyleSheet.create({
  others: { marginTop: space.sm },
  phrases: { marginHorizontal: -space.md },
});
