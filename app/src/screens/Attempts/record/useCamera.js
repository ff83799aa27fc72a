import { useEffect, useState } from 'react';
import { capturePhoto } from '#/services/device/camera.js';
import { getCameraAccess, requestCameraAccess } from '#/services/device/cameraAccess.js';
import { watchForeground } from '#/services/device/foreground.js';

const refused = () => 'denied';

/**
 * Asks for the camera on mount. `access` is null until the answer is known. The preview sets it to
 * 'failed' through `fail`, and `ask` tries again.
 */
export function useCamera() {
  const [access, setAccess] = useState(null);
  const ask = () => requestCameraAccess().catch(refused).then(setAccess);

  useEffect(() => {
    const check = () => getCameraAccess().catch(refused);
    check().then((known) => (known === 'granted' ? setAccess(known) : ask()));
    // The user may be back from the system's settings.
    return watchForeground(async () => {
      if ((await check()) === 'granted') setAccess('granted');
    });
  }, []);

  return { access, ask, fail: setAccess, capture: capturePhoto };
}
