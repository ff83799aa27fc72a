// A browser asks when the preview opens the camera, and the preview reports a refusal.
export const getCameraAccess = async () => 'granted';

export const requestCameraAccess = getCameraAccess;
