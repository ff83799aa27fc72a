import { currentAccount } from '#/store/runtime.js';
import { useSaveToDevice } from '../common/useSaveToDevice.js';
import { useDraftService } from './useDrafts.js';

/** Saves a zip of the photos and facts of an attempt or a draft that this phone holds. */
export function useExportAttempt() {
  const { save } = useSaveToDevice();
  const draftService = useDraftService();
  return {
    exportAttempt(id) {
      const { queue } = currentAccount();
      return save(
        () => queue.exportAttempt(id),
        () => queue.markExported(id),
      );
    },
    exportDraft: (id) => save(() => draftService.export(id)),
  };
}
