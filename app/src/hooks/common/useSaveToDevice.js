import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { showErrorToast, showToast } from '#/core/toast.js';
import { saveToDevice } from '#/services/device/saveFile';
import { useAction } from './useAction.js';

async function saveAndTell(getFile, onSaved) {
  try {
    const file = await getFile();
    const outcome = await saveToDevice(file);
    if (outcome === 'needs_tap') {
      const onPress = () => saveAndTell(() => file, onSaved);
      return showToast(t('saveFile.ready'), { label: t('saveFile.action'), onPress });
    }
    if (outcome === 'saved') showToast(t('saveFile.saved'));
    if (outcome !== 'canceled') await onSaved?.();
  } catch (error) {
    showErrorToast(error.name === 'ApiError' ? describeError(error) : t('saveFile.failed'));
  }
}

/** `save(getFile, onSaved)` takes a function that resolves to `{ fileName, mimeType, bytes }`. */
export function useSaveToDevice() {
  const { run, busy } = useAction(saveAndTell);
  return { save: run, saving: busy };
}
