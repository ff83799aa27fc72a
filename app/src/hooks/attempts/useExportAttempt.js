import { markExported, zipAttempt } from '#/actions/documents.js';
import { useSaveToDevice } from '../common/useSaveToDevice.js';
import { useDraftService } from './useDrafts.js';

/** Saves a zip of the photos and facts of an attempt or a draft that this phone holds. */
export function useExportAttempt() {
  const { save } = useSaveToDevice();
  const draftService = useDraftService();
  return {
    exportAttempt: (id) =>
      save(
        () => zipAttempt(id),
        () => markExported(id),
      ),
    exportDraft: (id) => save(() => draftService.export(id)),
  };
}
