import { useEffect, useEffectEvent, useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';
import { openWebCamera } from './webCamera.js';

const FILL = { position: 'absolute', width: '100%', height: '100%', objectFit: 'cover' };

/** As CameraPreview.jsx. expo-camera's own web view gives 640×480 and has no torch. */
export function CameraPreview({ ref, style, flash, onChange, onFail }) {
  const video = useRef(null);
  const camera = useRef(null);
  const change = useEffectEvent(onChange);
  const fail = useEffectEvent(onFail);

  // A layout effect, so that the camera starts while the form is being laid out and painted.
  useLayoutEffect(() => {
    camera.current = openWebCamera(video.current, { onChange: change, onFail: fail });
    return camera.current.close;
  }, []);
  useEffect(() => camera.current.setTorch(flash), [flash]);
  useImperativeHandle(ref, () => camera.current);

  return (
    <View style={style}>
      <video ref={video} aria-hidden muted playsInline style={FILL} />
    </View>
  );
}
