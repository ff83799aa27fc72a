const KEY = 'psj.signIn';

/** An app on the home screen has no popups that can report back. */
export const prefersSameWindow = () => matchMedia('(display-mode: standalone)').matches;

/** Leaves the app for the sign-in page. `takeReturnedGrant` picks up when that sends the user back. */
export function signInInSameWindow({ url, state, codeVerifier, redirectUri }) {
  // The form takes this entry's place. Pushing drops any entries ahead, so the length locates it.
  history.pushState(null, '');
  const lengthAtForm = history.length;
  sessionStorage.setItem(KEY, JSON.stringify({ state, codeVerifier, redirectUri, lengthAtForm }));
  location.replace(url);
  return null;
}

/** Resolves only if the browser has stayed on this page. */
function goBack(steps) {
  history.go(-steps);
  return new Promise((resolve) => setTimeout(resolve, 10_000));
}

/** The grant, or null. Its `skipForm` returns to the page before the form, out of Back's reach. */
export async function takeReturnedGrant() {
  const { state, lengthAtForm, ...request } = JSON.parse(sessionStorage.getItem(KEY)) ?? {};
  const answer = new URLSearchParams(location.search);
  if (!state || answer.get('state') !== state) return null;
  sessionStorage.removeItem(KEY);
  history.replaceState(null, '', '/');
  const added = history.length - lengthAtForm;
  return { ...request, code: answer.get('code'), skipForm: () => added > 0 && goBack(added + 1) };
}
