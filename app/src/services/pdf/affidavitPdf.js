import fontkit from '@pdf-lib/fontkit';
import { PDFDocument } from 'pdf-lib';
import { t } from '../../core/i18n.js';
import { footer, say } from './affidavitWording.js';
import { writeCaption } from './caption.js';
import { writeClosing } from './closing.js';
import { writeExhibit } from './exhibit.js';
import { createSheet } from './sheet.js';
import { writeStatement } from './statement.js';
import { createTypeface } from './typeface.js';

const SLICE_MS = 30;
// pdf-lib copies a photo byte by byte, and yields to the event loop only after this many objects.
const OBJECTS_PER_TICK = 4;

/**
 * A function to await between steps. It lets the screen answer taps once a slice of time is used,
 * and ends the work once `signal` has aborted.
 */
function createPause(signal) {
  let since = Date.now();
  return async () => {
    if (signal?.aborted) throw new Error('The affidavit is no longer wanted.');
    if (Date.now() - since < SLICE_MS) return;
    await new Promise((resolve) => setTimeout(resolve, 0));
    since = Date.now();
  };
}

/** Resolves to the PDF's bytes. `photos` holds a JPEG for each of the facts' photo ids. */
export async function buildAffidavitPdf({ facts, signaturePng, photos, fonts, signal }) {
  const pause = createPause(signal);
  const title = say(`title.${facts.kind}`);
  const pdf = await PDFDocument.create();
  pdf.registerFontkit(fontkit);
  pdf.setTitle(title);
  pdf.setAuthor(facts.signerName);
  pdf.setCreator(t('appName'));

  const embed = async (bytes) => createTypeface(await pdf.embedFont(bytes));
  const faces = { regular: await embed(fonts.regular), bold: await embed(fonts.bold) };
  const sheet = createSheet(pdf, faces);
  const signature = await pdf.embedPng(signaturePng);
  await pause();

  writeCaption(sheet, facts, title);
  await writeStatement(sheet, facts, pause);
  writeClosing(sheet, facts, signature);

  const images = {};
  // pdf-lib reads from the start of the underlying buffer, so it gets one of the photo's own.
  for (const [id, jpeg] of Object.entries(photos)) {
    images[id] = await pdf.embedJpg(new Uint8Array(jpeg));
  }
  if (Object.keys(images).length > 0) await writeExhibit(sheet, facts, images, pause);
  sheet.footers((page, pages) => footer(facts, { title, page, pages }));

  // Saving would otherwise compress both fonts and the signature in one go.
  for (const part of [faces.regular.font, faces.bold.font, signature]) {
    await pause();
    await part.embed();
  }
  await pause();
  return pdf.save({ objectsPerTick: OBJECTS_PER_TICK });
}
