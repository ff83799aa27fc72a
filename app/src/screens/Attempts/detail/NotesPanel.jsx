import { useFormik } from 'formik';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { editNotes } from '#/actions/attempts.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { formatStampTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useSession } from '#/hooks/session/useSession.js';
import { layout } from '#/styles/layout.js';
import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { noteFormSchema } from '#domain/schemas/attempt.js';

function NotesEditor({ attempt, onDone }) {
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
  const cancelGuard = { asking: true, stay: () => setCanceling(false), leave: onDone };

  return (
    <>
      <TextField
        multiline
        label={t('attempt.notes')}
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
      <DiscardDialog guard={canceling ? cancelGuard : guard} />
    </>
  );
}

export function NotesPanel({ attempt }) {
  const { user } = useSession();
  const editable = useClockCheck((now) => mayEditNotes(attempt, user?.id, now));
  const [editing, setEditing] = useState(false);
  const { notes, notesEditedAt } = attempt;

  return (
    <Panel title={t('attempt.notes')} icon="note-text-outline">
      {editing ? (
        <NotesEditor attempt={attempt} onDone={() => setEditing(false)} />
      ) : (
        <>
          <Text selectable color={notes ? 'text' : 'secondary'}>
            {notes || t('attempt.noNotes')}
          </Text>
          {notesEditedAt && (
            <Text variant="caption" color="secondary">
              {t('attempt.edited', { time: formatStampTime(notesEditedAt) })}
            </Text>
          )}
          {editable && !attempt.withdrawal && (
            <View style={[layout.wrap, styles.footer]}>
              <Text variant="caption" color="secondary">
                {t('attempt.editWindow')}
              </Text>
              <Button
                mode="text"
                icon="pencil-outline"
                label={t('attempt.editNotes')}
                onPress={() => setEditing(true)}
              />
            </View>
          )}
        </>
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({
  buttons: { justifyContent: 'flex-end' },
  footer: { justifyContent: 'space-between', marginBottom: -8 },
});
