import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { Linking, Platform } from 'react-native';
import { t } from '#/core/i18n.js';
import { LiveCamera } from './LiveCamera';
import { PaneMessage } from './PaneMessage';
import { useCamera } from './useCamera';

const REFUSED = {
  title: 'record.camera.denied',
  hint: Platform.OS === 'web' ? 'record.camera.inBrowser' : 'record.camera.inSettings',
};

const PROBLEMS = {
  denied: { ...REFUSED, label: 'record.camera.allow' },
  blocked: { ...REFUSED, label: 'record.openSettings', onPress: () => Linking.openSettings() },
  failed: {
    title: 'record.camera.failed',
    hint: 'record.camera.failedHint',
    label: 'action.retry',
  },
};

/** The camera, once it is allowed and has started; otherwise what to do about it. */
export function Viewfinder({ draft, photos, onCapture }) {
  const { access, ask, fail } = useCamera();
  const focused = useIsFocused();
  const [flash, setFlash] = useState(false);

  if (access && access !== 'granted') {
    const { title, hint, label, onPress = ask } = PROBLEMS[access];
    const action = { label: t(label), onPress };
    return <PaneMessage title={t(title)} hint={t(hint)} action={action} photos={photos} />;
  }

  // A phone has one preview, and screens stay mounted beneath the one in front. Each start of the
  // camera is a new component, so that the shutter waits for it again.
  const running = access === 'granted' && focused;
  return (
    <LiveCamera
      key={running}
      running={running}
      draft={draft}
      photos={photos}
      flash={flash}
      onFlash={setFlash}
      onCapture={onCapture}
      onFail={fail}
    />
  );
}
