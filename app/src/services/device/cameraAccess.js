import { Camera } from 'expo-camera';

function describe({ granted, canAskAgain }) {
  if (granted) return 'granted';
  return canAskAgain ? 'denied' : 'blocked';
}

/** 'granted', 'denied', or 'blocked' once only the system's settings can allow it. */
export const getCameraAccess = async () => describe(await Camera.getCameraPermissionsAsync());

export const requestCameraAccess = async () =>
  describe(await Camera.requestCameraPermissionsAsync());
