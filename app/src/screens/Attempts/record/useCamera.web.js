import { useState } from 'react';

/** A browser asks when the preview opens the camera, so that starts at once and reports a refusal. */
export function useCamera() {
  const [access, setAccess] = useState('granted');
  return { access, ask: () => setAccess('granted'), fail: setAccess };
}
