import { useFormik } from 'formik';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { editNotes } from '#/actions/attempts.js';
import { Button } from '#/components/atoms/Button';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { layout } from '#/styles/layout.js';
import { noteFormSchema } from '#domain/schemas/attempt.js';
import { NotesField } from '../NotesField';

export function NotesEditor({ attempt, onDone }) {
  const form = useFormik({
    initialValues: { notes: attempt.notes },
    validationSchema: noteFormSchema,
    async onSubmit(values, { setStatus }) {
      const { notes } = noteFormSchema.cast(values);
      try {
        if (notes !== attempt.notes) await editNotes(attempt, notes);
        onDone();
      } catch (error) {
        setStatus(error.message);
      }
    },
  });
  const guard = useLeaveGuard(form.dirty);
  const [canceling, setCanceling] = useState(false);
  const cancel = () => (form.dirty ? setCanceling(true) : onDone());

  return (
    <>
      <NotesField
        autoFocus
        value={form.values.notes}
        error={form.errors.notes}
        onChangeText={form.handleChange('notes')}
      />
      {form.status && <Notice tone="error" text={form.status} />}
      <View style={[layout.wrap, styles.buttons]}>
        <Button mode="text" label={t('action.cancel')} onPress={cancel} />
        <Button label={t('attempt.saveNotes')} busy={form.isSubmitting} onPress={form.submitForm} />
      </View>
      <DiscardDialog guard={guard} />
      <DiscardDialog
        guard={{ asking: canceling, stay: () => setCanceling(false), leave: onDone }}
      />
    </>
  );
}

const styles = StyleSheet.create({ buttons: { justifyContent: 'flex-end' } });
