import { Button } from '#/components/atoms/Button';
import { t } from '#/core/i18n.js';
import { Verdict } from './Verdict';

/** The GPS verdict over the button that saves `count` attempts. */
export function SaveBar({ draft, address, count, onSave }) {
  return (
    <>
      <Verdict photos={draft.photos} address={address} />
      <Button label={t('record.save', { count })} busy={draft.saving} onPress={onSave} />
    </>
  );
}
