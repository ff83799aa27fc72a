import { MINUTE_MS } from '#domain/dates.js';
import { safeFileName } from '#domain/files/fileName.js';

const SHARE_ENDINGS = { AbortError: 'canceled', NotAllowedError: 'needs_tap' };

// Safari opens the sheet only soon after a tap, and making the file may have taken longer.
const share = (file) =>
  navigator.share({ files: [file] }).then(
    () => 'shared',
    (error) => SHARE_ENDINGS[error.name] ?? Promise.reject(error),
  );

/** As saveFile.js, and 'needs_tap' when it must be called again straight from a tap. */
export async function saveToDevice({ fileName, mimeType, bytes }) {
  const name = safeFileName(fileName);
  // In an iPhone's home-screen app, a download link saves nothing or opens a page with no way back.
  if (globalThis.navigator?.standalone) return share(new File([bytes], name, { type: mimeType }));
  const link = document.createElement('a');
  link.href = URL.createObjectURL(new Blob([bytes], { type: mimeType }));
  link.download = name;
  link.click();
  // Safari reads the blob only after the user has confirmed the download.
  setTimeout(() => URL.revokeObjectURL(link.href), MINUTE_MS);
  return 'saved';
}
