import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { DoubleTapShield } from '#/components/atoms/DoubleTapShield';

/** Shields a screen each time that a tap brings it to the front, which the app's start is not. */
export function ShieldedScreen({ shownAtStart, children }) {
  const focused = useIsFocused();
  const [atStart, setAtStart] = useState(shownAtStart);
  if (atStart && !focused) setAtStart(false);
  return (
    <>
      {children}
      {focused && !atStart && <DoubleTapShield />}
    </>
  );
}
