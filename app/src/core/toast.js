import Toast from 'react-native-toast-message';
import { t } from './i18n.js';

let hidesOnTouch = false;

function show(text, { stays = false, action, ...look }) {
  hidesOnTouch = !stays;
  Toast.show({ type: 'success', text1: text, props: { action }, ...look });
}

/** `action`, if given, is the `{ label, onPress }` of a button. */
export const showToast = (text, action) =>
  show(text, { action, visibilityTime: action ? 8000 : 3000 });

export const showUndoToast = (text, onPress) =>
  show(text, { action: { label: t('action.undo'), onPress }, visibilityTime: 8000, stays: true });

export const showErrorToast = (text) =>
  show(text, { type: 'error', visibilityTime: 6000, stays: true });

/** Called on any touch, so that a toast never covers the next step. Undo and error toasts stay. */
export function hideSuccessToast() {
  if (hidesOnTouch) Toast.hide();
  hidesOnTouch = false;
}
