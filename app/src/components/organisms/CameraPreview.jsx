import { CameraView } from 'expo-camera';

/**
 * The rear camera. `onChange` is given `{ live, hasFlash }`, and `onFail` 'denied' or 'failed'.
 * Its `ref` has `takePictureAsync`.
 */
export function CameraPreview({ flash, onChange, onFail, ...props }) {
  return (
    <CameraView
      flash={flash ? 'on' : 'off'}
      responsiveOrientationWhenOrientationLocked
      onCameraReady={() => onChange({ live: true, hasFlash: true })}
      onMountError={() => onFail('failed')}
      {...props}
    />
  );
}
