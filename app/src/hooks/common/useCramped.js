import { useWindowDimensions } from 'react-native';
import { useKeyboardState } from './useKeyboardState';

const LEAST_HEIGHT = 440;

/** Whether the keyboard leaves room for little but the field being typed in. In a browser it shrinks the window. */
export function useCramped() {
  const { height } = useWindowDimensions();
  return height - useKeyboardState((keyboard) => keyboard.height) < LEAST_HEIGHT;
}
