import { platform } from '#/services/device/platform.js';
import { documentFiles } from '#/services/documents/documentFiles.js';
import { photoUri } from '#/services/sync/photoUri.js';
import { currentAccount } from '#/store/runtime.js';

export const documents = () => documentFiles(currentAccount(), platform);

export const loadPhoto = (photo, options) => photoUri(currentAccount(), photo, options);

/** The backend's copy of a photo, which has its date, time and coordinates printed on it. */
export const downloadStampedPhoto = (id) =>
  currentAccount().api.downloadAttachment(id, { stamped: true });

export const zipAttempt = (id) => currentAccount().queue.exportAttempt(id);

export const markExported = (id) => currentAccount().queue.markExported(id);
