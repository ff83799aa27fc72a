// Content security policies. None upgrades requests, so that all works over plain http on a LAN.

/** The backend's own pages run no script. The sign-in form ends in a redirect to the app. */
export const PAGE_POLICY = [
  "default-src 'none'",
  "style-src 'self' 'unsafe-inline'",
  "font-src 'self'",
  "img-src 'self' data:",
  "form-action 'self' psj: exp:",
  "base-uri 'none'",
  "frame-ancestors 'none'",
].join('; ');

/**
 * A page that the app frames, such as the PDF viewer, brings its own policy for the rest. It is
 * sandboxed here, as a frame with the attribute would bypass the service worker and fail offline.
 */
export const FRAMED_POLICY = "frame-ancestors 'self'; sandbox allow-scripts";

// Leaflet spreads requests over hosts by an {s} in the address.
function tileHosts(mapTilesUrl) {
  if (!mapTilesUrl) return '';
  const { protocol, host } = new URL(mapTilesUrl);
  return `${protocol}//${host.replace(/^.*\}[^.]*/, '*')}`;
}

export const webAppPolicy = ({ mapTilesUrl }) =>
  [
    "default-src 'self'",
    "script-src 'self' 'wasm-unsafe-eval'",
    "style-src 'self' 'unsafe-inline'",
    `img-src 'self' data: blob: ${tileHosts(mapTilesUrl)}`.trim(),
    "font-src 'self' data:",
    "connect-src 'self' data: blob:",
    "worker-src 'self' blob:",
    "object-src 'none'",
    "base-uri 'self'",
    "form-action 'self'",
    "frame-ancestors 'none'",
  ].join('; ');
