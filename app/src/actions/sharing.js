import { newId } from '#/services/device/ids.js';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount } from '#/store/runtime.js';
import { withdrawnShares } from '#/store/withdrawnShares.js';

export const loadShareRecipients = () => currentAccount().api.getShareRecipients();

export async function createShare(content) {
  const { api, syncNow } = currentAccount();
  const share = await api.createShare(content);
  syncNow();
  return share;
}

async function thenSync(request) {
  const { api, syncNow } = currentAccount();
  await request(api);
  await syncNow();
}

export const resendShare = (share, body) => thenSync((api) => api.resendShare(share.id, body));

export const withdrawShare = (share) =>
  thenSync(async (api) => {
    await api.withdrawShare(share.id);
    await withdrawnShares.save(({ ids }) => ({ ids: [...ids, share.id] })).catch(ignoreFailure);
  });

/** Mails an attempt's notice, or a withdrawn one's correction, to the contacts who lack it. */
export const sendNotice = (attempt) =>
  thenSync((api) => api.sendNotice({ id: newId(), attemptId: attempt.id }));
