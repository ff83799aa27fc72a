// A download of its own, so that opening Jobs does not wait for pdf-lib.
export const buildPdf = async (content) => (await import('./buildPdf.js')).buildPdf(content);
