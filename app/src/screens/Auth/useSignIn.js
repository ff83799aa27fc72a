import { useEffect, useEffectEvent, useState } from 'react';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { takeReturnedGrant } from '#/services/device/sameWindowSignIn';
import { prepareSignInPage } from '#/services/device/signInPage.js';

export function useSignIn() {
  const { backendUrl, completeSignIn } = useSession();
  const [openPage, setOpenPage] = useState(null);
  const [tries, setTries] = useState(0);
  const [busy, setBusy] = useState(false);
  const [problem, setProblem] = useState(backendUrl ? null : t('signIn.noBackend'));

  // Each try needs a new PKCE verifier.
  useEffect(() => {
    if (!backendUrl) return;
    prepareSignInPage(backendUrl).then(
      (open) => setOpenPage(() => open),
      () => setProblem(t('signIn.needsHttps')),
    );
  }, [backendUrl, tries]);

  async function signInWith(getGrant) {
    setOpenPage(null);
    setProblem(null);
    setBusy(true);
    try {
      const grant = await getGrant();
      if (grant) await completeSignIn(grant);
    } catch (error) {
      setProblem(describeError(error));
    }
    setBusy(false);
    setTries((count) => count + 1);
  }

  const finishReturn = useEffectEvent((grant) => grant && signInWith(() => grant));
  useEffect(() => void takeReturnedGrant().then(finishReturn), []);

  return { ready: openPage !== null, busy, problem, signIn: () => signInWith(openPage) };
}
