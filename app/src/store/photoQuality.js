import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { createStoredState } from './storedState.js';

/** The JPEG quality that each choice starts from. Every photo stays within the size limits. */
export const JPEG_QUALITY = { low: 0.5, standard: 0.75, high: 0.9 };

const stored = createStoredState({
  key: 'photoQuality',
  initial: () => ({ quality: 'standard' }),
  toStored: ({ quality }) => quality,
  fromStored: (quality) => quality in JPEG_QUALITY && { quality },
});

export const usePhotoQualityStore = stored.useStore;

export const jpegQuality = async () => JPEG_QUALITY[(await stored.read()).quality];

export const setQuality = (quality) => stored.save({ quality }).catch(ignoreFailure);
