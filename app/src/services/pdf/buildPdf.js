import bold from '#app/generated/affidavit-bold.ttf';
import regular from '#app/generated/affidavit-regular.ttf';
import { readAsset } from '../device/readAsset';
import { buildAffidavitPdf } from './affidavitPdf.js';

// Metro runs a module at its first use, so pdf-lib starts only when this is called.
export async function buildPdf(content) {
  const fonts = await Promise.all([regular, bold].map(readAsset));
  return buildAffidavitPdf({ ...content, fonts: { regular: fonts[0], bold: fonts[1] } });
}
