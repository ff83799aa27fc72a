// Plain views replace the gesture and keyboard libraries, which would add a fifth to the download.
import { createElement, useEffect } from 'react';
import { useWindowDimensions, View } from 'react-native';

export {
  View as GestureHandlerRootView,
  ScrollView as KeyboardAwareScrollView,
  View as KeyboardStickyView,
} from 'react-native';

/**
 * An iPhone's keyboard covers the foot of the page and shifts the page up. It shrinks only the
 * visual viewport, which `useWindowDimensions` follows, so the app is fitted to that.
 */
export function KeyboardProvider({ children }) {
  const { height } = useWindowDimensions();
  useEffect(() => {
    if (!document.activeElement.matches('input, textarea')) return;
    window.scrollTo(0, 0);
    document.activeElement.scrollIntoView({ block: 'nearest' });
  }, [height]);
  return createElement(View, { style: { flex: 1, maxHeight: height } }, children);
}
