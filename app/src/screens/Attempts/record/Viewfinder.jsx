import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { Linking, Platform } from 'react-native';
import { t } from '#/core/i18n.js';
import { LiveCamera } from './LiveCamera';
import { PaneMessage } from './PaneMessage';
import { useCamera } from './useCamera';

/** The camera, once it is allowed and has started; otherwise what to do about it. */
export function Viewfinder({ draft, photos, onCapture }) {
  const { access, ask, fail, capture } = useCamera();
  const focused = useIsFocused();
  const [flash, setFlash] = useState(false);

  if (access === 'denied' || access === 'blocked') {
    const actions = {
      denied: { label: t('record.camera.allow'), onPress: ask },
      blocked: { label: t('record.openSettings'), onPress: () => Linking.openSettings() },
    };
    return (
      <PaneMessage
        title={t('record.camera.denied')}
        hint={t(Platform.OS === 'web' ? 'record.camera.inBrowser' : 'record.camera.inSettings')}
        action={actions[access]}
        photos={photos}
      />
    );
  }

  if (access === 'failed') {
    return (
      <PaneMessage
        title={t('record.camera.failed')}
        hint={t('record.camera.failedHint')}
        action={{ label: t('action.retry'), onPress: ask }}
        photos={photos}
      />
    );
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
      onShoot={(camera) => onCapture(() => capture(camera))}
      onFail={fail}
    />
  );
}
