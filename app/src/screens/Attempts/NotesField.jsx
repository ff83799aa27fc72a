import { TextField } from '#/components/atoms/TextField';
import { t } from '#/core/i18n.js';

export function NotesField(props) {
  return <TextField label={t('attempt.notes')} multiline {...props} />;
}
