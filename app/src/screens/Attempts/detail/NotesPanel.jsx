import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { formatStampTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useSession } from '#/hooks/session/useSession.js';
import { layout } from '#/styles/layout.js';
import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { NotesEditor } from './NotesEditor';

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

const styles = StyleSheet.create({ footer: { justifyContent: 'space-between', marginBottom: -8 } });
