/** 'pdf', 'image', or 'none' for a file that can only be saved. */
export function viewerFor(mimeType) {
  if (mimeType === 'application/pdf') return 'pdf';
  return /^image\/(jpeg|png|gif|webp)$/.test(mimeType) ? 'image' : 'none';
}
