import pLimit from 'p-limit';
import { clearAllCaches, ignoreFailure, openAccountStorage } from './accountStorage.js';
import { decode, encode } from './format.js';

const PROFILE = 'profile';

/**
 * The session between runs. The token is stored together with its user's id, so that no crash can
 * pair it with another user's queue. Beside them are the `ended` tokens, which were signed out of
 * and which the backend has yet to revoke.
 */
export function openSavedSession(platform) {
  const { secret } = platform;
  const oneAtATime = pLimit(1);
  const storageOf = (userId) => openAccountStorage(platform, userId);
  const readSecret = async () => decode(await secret.get()) ?? {};
  const writeSecret = (value) =>
    value.token || value.ended?.length > 0 ? secret.set(encode(value)) : secret.remove();

  return {
    /** Null when signed out. Rejects, and removes nothing, when storage can't be read. */
    read: () =>
      oneAtATime(async () => {
        const { token, userId, ended = [] } = await readSecret();
        const profile = token && (await storageOf(userId).kept.getJson(PROFILE));
        if (profile) return { token, profile };
        // The iOS keychain outlives the app: a token with no profile is from an earlier install.
        if (token) await writeSecret({ ended: [...ended, token] });
        await clearAllCaches(platform);
        return null;
      }),

    /** Best effort: if it fails, the user stays signed in only until the app closes. */
    write: ({ token, profile }) =>
      oneAtATime(async () => {
        await storageOf(profile.user.id).kept.setJson(PROFILE, profile);
        const { ended } = (await readSecret().catch(ignoreFailure)) ?? {};
        await writeSecret({ token, userId: profile.user.id, ended });
      }).catch(ignoreFailure),

    clear: ({ token, profile }, { toRevoke }) =>
      oneAtATime(async () => {
        try {
          const { ended = [], ...session } = await readSecret();
          if (toRevoke) ended.push(token);
          // Another browser tab may have signed in since.
          if (session.token !== token) await writeSecret({ ...session, ended });
          else await writeSecret({ ended }).catch(() => secret.remove());
        } finally {
          await storageOf(profile.user.id).cache.clear();
        }
      }).catch(ignoreFailure),

    endedTokens: () =>
      oneAtATime(readSecret).then(
        ({ ended = [] }) => ended,
        () => [],
      ),

    forgetEnded: (token) =>
      oneAtATime(async () => {
        const { ended = [], ...session } = await readSecret();
        await writeSecret({ ...session, ended: ended.filter((other) => other !== token) });
      }).catch(ignoreFailure),
  };
}
