import { t } from '#/core/i18n.js';
import { JPEG_QUALITY, setQuality, usePhotoQualityStore } from '#/store/photoQuality.js';

/** `choices` are `{ value, label, detail }`. */
export function usePhotoQuality() {
  const quality = usePhotoQualityStore((state) => state.quality);
  const choices = Object.keys(JPEG_QUALITY).map((value) => ({
    value,
    label: t(`photoQuality.${value}.label`),
    detail: t(`photoQuality.${value}.detail`),
  }));
  return { quality, choices, setQuality };
}
