import { setStringAsync } from 'expo-clipboard';
import { t } from '#/core/i18n.js';
import { showErrorToast, showToast } from '#/core/toast.js';

/** `words` is the key under which the strings `copied` and `notCopied` name what this is. */
export async function copyText(text, words) {
  const copied = await setStringAsync(text).catch(() => false);
  if (copied) showToast(t(`${words}.copied`));
  else showErrorToast(t(`${words}.notCopied`));
}
