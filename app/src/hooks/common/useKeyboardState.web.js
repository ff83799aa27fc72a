// In a browser react-native-keyboard-controller reports the same, and adds a fifth to the download.
export const useKeyboardState = (select) => select({ isVisible: false, height: 0 });
