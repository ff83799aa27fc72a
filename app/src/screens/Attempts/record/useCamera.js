import { Camera } from 'expo-camera';
import { useEffect, useState } from 'react';
import { watchForeground } from '#/services/device/foreground.js';

const accessFrom = (permission) =>
  permission.then(
    ({ granted, canAskAgain }) => (granted ? 'granted' : canAskAgain ? 'denied' : 'blocked'),
    () => 'denied',
  );

/**
 * Asks for the camera on mount. `access` is null until the answer is known, and then 'granted',
 * 'denied', or 'blocked' once only the system's settings can allow it. The preview sets it to
 * 'failed' through `fail`, and `ask` tries again.
 */
export function useCamera() {
  const [access, setAccess] = useState(null);
  const ask = () => accessFrom(Camera.requestCameraPermissionsAsync()).then(setAccess);

  useEffect(() => {
    const isGranted = async () =>
      (await accessFrom(Camera.getCameraPermissionsAsync())) === 'granted';
    isGranted().then((granted) => (granted ? setAccess('granted') : ask()));
    // The user may be back from the system's settings.
    return watchForeground(async () => (await isGranted()) && setAccess('granted'));
  }, []);

  return { access, ask, fail: setAccess };
}
