import { createApi } from '../api/api.js';
import { ignoreFailure } from '../storage/accountStorage.js';
import { openSavedSession } from '../storage/savedSession.js';
import { openAccount } from './account.js';
import { startRevoker } from './revoker.js';

const SIGNED_OUT = { phase: 'signedOut', user: null, company: null, mapTilesUrl: null };

const phaseOf = (profile) => (profile.company ? 'signedIn' : 'noAccess');
const withoutCompany = (user) => ({ user, company: null, mapTilesUrl: null });

/**
 * Who is signed in, and their account. `report` has a function for each of `account`, `session`,
 * `jobs`, `queue` and `sync`, which is given what changed.
 */
export function createSession(platform, report) {
  const saved = openSavedSession(platform);
  let current = null;
  let stopped = false;
  let stopWatching;
  let revoker;
  let restoring = null;
  let backgroundRun = null;

  async function fetchProfile(token) {
    try {
      return await createApi({ ...platform, token }).getMe();
    } catch (error) {
      if (error.code !== 'no_company') throw error;
      return withoutCompany(error.body.user);
    }
  }

  // Without a company the account only lists and exports what is unsent.
  function enter({ token, profile }) {
    if (stopped) return;
    current?.account.close();
    const account = openAccount({
      platform,
      token,
      user: profile.user,
      report,
      onDenied: (error) => current?.account === account && deny(error),
      onFullPull: () => refreshUser().catch(ignoreFailure),
    });
    current = { token, profile, account };
    report.account(account);
    report.session({ phase: phaseOf(profile), ...profile });
    if (profile.company) account.start();
  }

  async function leave({ expired, toRevoke = false }) {
    const left = current;
    current = null;
    left.account.close();
    report.account(null);
    report.session({ ...SIGNED_OUT, expired });
    await saved.clear(left, { toRevoke });
  }

  async function changeProfile(profile) {
    if (JSON.stringify(profile) === JSON.stringify(current.profile)) return;
    const { token, account } = current;
    if (profile.company?.id === current.profile.company?.id) {
      current.profile = profile;
      account.user = profile.user;
      report.session(profile);
    } else {
      enter({ token, profile });
    }
    const written = saved.write({ token, profile });
    if (!profile.company) await account.cache.clear().catch(ignoreFailure);
    await written;
  }

  const deny = (error) =>
    error.status === 401
      ? leave({ expired: true })
      : changeProfile(withoutCompany(current.profile.user));

  async function refreshUser() {
    if (!current) return;
    const { token } = current;
    try {
      const profile = await fetchProfile(token);
      if (current?.token === token) await changeProfile(profile);
    } catch (error) {
      if (error.status !== 401) throw error;
      if (current?.token === token) await leave({ expired: true });
    }
  }

  async function restore() {
    const session = await saved.read().catch(ignoreFailure);
    if (current || stopped) return;
    if (session) enter(session);
    else report.session(SIGNED_OUT);
  }

  // Works offline. If storage can't be read, the next return to the foreground retries.
  async function resume() {
    // Callers share one read: a second could bring back a session that had ended meanwhile.
    if (!current) await (restoring ??= restore().finally(() => (restoring = null)));
    refreshUser().catch(ignoreFailure);
  }

  /** `revoked` is the token that another tab has signed out of, and is revoking. */
  async function signOut(revoked) {
    if (!current) return;
    if (current.token !== revoked) revoker.revoke(current.token);
    await leave({ expired: false, toRevoke: current.token !== revoked });
  }

  async function sendEverything() {
    if (!current) await resume();
    const queue = current?.account.queue;
    if (!queue) return null;
    await queue.sealAndSend();
    return queue.activity().pending;
  }

  return {
    refreshUser,

    /**
     * For the system's background task, after `start`. Resolves to whether anything is still
     * pending, or to null with no session. Calls that overlap share one run.
     */
    sendInBackground: () =>
      (backgroundRun ??= sendEverything().finally(() => (backgroundRun = null))),

    /** Shows a change that the backend has already accepted, without another request. */
    async changeUser(id, fields) {
      if (current?.profile.user.id !== id) return;
      const user = { ...current.profile.user, ...fields };
      await changeProfile({ ...current.profile, user }).catch(ignoreFailure);
    },

    start() {
      stopWatching = platform.watchForeground(resume);
      if (platform.otherTabs) platform.otherTabs.onmessage = ({ data }) => signOut(data);
      const resumed = resume();
      revoker = startRevoker(platform, saved);
      return resumed;
    },

    stop() {
      stopped = true;
      stopWatching();
      revoker.stop();
      current?.account.close();
      current = null;
    },

    async completeSignIn(grant) {
      const { access_token: token } = await createApi(platform).exchangeCode(grant);
      const session = { token, profile: await fetchProfile(token) };
      await saved.write(session);
      // Before any sync: Safari freezes a page that is left, and its open writes block all others.
      await grant.skipForm?.();
      enter(session);
    },

    signOut() {
      platform.otherTabs?.postMessage(current?.token);
      return signOut();
    },
  };
}
