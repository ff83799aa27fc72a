import { CameraView } from 'expo-camera';
import { useImperativeHandle, useRef } from 'react';

const PICTURE = { quality: 0.95, imageType: 'jpg', shutterSound: false };
// On Android a capture may never settle.
const CAPTURE_TIMEOUT_MS = 15_000;

export async function capturePhoto(view) {
  let timer;
  const timeout = new Promise((resolve) => (timer = setTimeout(resolve, CAPTURE_TIMEOUT_MS)));
  const picture = await Promise.race([view.takePictureAsync(PICTURE), timeout]).finally(() =>
    clearTimeout(timer),
  );
  if (!picture) throw new Error('The camera gave no photo');
  return picture.uri;
}

/**
 * The rear camera. `onChange` is given `{ live, hasFlash }`, and `onFail` 'denied' or 'failed'.
 * Its `ref` has `capture`, which resolves to a new photo's temporary URI.
 */
export function CameraPreview({ ref, style, flash, onChange, onFail }) {
  const view = useRef(null);
  useImperativeHandle(ref, () => ({ capture: () => capturePhoto(view.current) }));
  return (
    <CameraView
      ref={view}
      style={style}
      flash={flash ? 'on' : 'off'}
      responsiveOrientationWhenOrientationLocked
      onCameraReady={() => onChange({ live: true, hasFlash: true })}
      onMountError={() => onFail('failed')}
    />
  );
}
