import { LIMITS } from '#domain/limits.js';
import { parseFee } from '#domain/offers/fee.js';
import { offerFormSchema } from '#domain/schemas/offer.js';
import { invalid } from '../common/refusal.js';
import { validate } from '../common/validate.js';
import { sniffType } from '../files/content.js';
import { createOffer, requireRoom } from './createOffer.js';
import { todayAt } from './read.js';

export const DOCUMENT_LIMITS = {
  maxFiles: 10,
  bytesEach: LIMITS.documentBytes,
  bytesInAll: 2 * LIMITS.documentBytes,
};

/** Whichever limit the next document would reach first. */
export function limitAfter(files) {
  const { bytesEach, bytesInAll } = DOCUMENT_LIMITS;
  const usedBytes = files.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);
  return usedBytes + bytesEach <= bytesInAll
    ? { what: 'A document', maxBytes: bytesEach }
    : { what: 'All documents together', maxBytes: bytesInAll, usedBytes };
}

const EXTENSIONS = {
  'application/pdf': { usual: '.pdf', pattern: /\.pdf$/i },
  'image/jpeg': { usual: '.jpg', pattern: /\.jpe?g$/i },
  'image/png': { usual: '.png', pattern: /\.png$/i },
};

// The name must end as the bytes begin, or "papers.html" would open as a page once it is saved.
async function identify(file) {
  const mimeType = await sniffType(file);
  if (!mimeType) throw invalid({ documents: `${file.fileName} is not a PDF, JPEG or PNG file` });
  const { usual, pattern } = EXTENSIONS[mimeType];
  return { mimeType, fileName: file.fileName + (pattern.test(file.fileName) ? '' : usual) };
}

/** Checks what the public form sent, and stores it as an offer. A refused one leaves no file. */
export async function receiveOffer(context, companyId, { fields, files }) {
  const form = validate(offerFormSchema(await todayAt(context, companyId)), fields);
  const identities = await Promise.all(files.map(identify));
  await requireRoom(context, companyId);
  const stored = await Promise.all(files.map((file) => file.keep()));
  const documents = stored.map((file, index) => ({ ...file, ...identities[index] }));
  const offer = { ...form, address: form, fee: parseFee(form.fee) };
  await createOffer(context, companyId, offer, documents);
}
