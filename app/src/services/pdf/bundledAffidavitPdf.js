import bold from '#app/generated/affidavit-bold.ttf';
import regular from '#app/generated/affidavit-regular.ttf';
import { readAsset } from '../device/readAsset';
import { buildAffidavitPdf } from './affidavitPdf.js';

export async function buildWithBundledFonts(content) {
  const fonts = await Promise.all([regular, bold].map(readAsset));
  return buildAffidavitPdf({ ...content, fonts: { regular: fonts[0], bold: fonts[1] } });
}
