import { act, screen, waitFor } from '@testing-library/react-native';
import { newId } from '#/services/device/ids.js';
import { photoName } from '#/services/sync/queue/items.js';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone } from '#app/testing/fakePhone.js';
import { renderApp } from '#app/testing/renderApp';
import { localStamp } from '#domain/dates.js';

test('a user whose access was removed can export an attempt that had synced', async () => {
  const standIn = freshPhone();
  const job = standIn.addJob();
  await renderApp(standIn);
  const { kept, queue, syncNow } = currentAccount();
  const [id, photo] = [newId(), { id: newId(), capturedAt: localStamp(Date.now()), fix: null }];
  await kept.files.write(photoName(id, photo.id), new Uint8Array([255, 216, 1]));
  const form = { addressId: job.addresses[0].id, outcome: 'not_served' };
  await act(() => queue.save({ id, job, form, photos: [photo] }));
  await waitFor(() => expect(queue.find(id).syncState).toBe('synced'));

  standIn.server.companyId = null;
  await act(syncNow);
  await screen.findByText('Ask your admin for access');
  expect(await screen.findByText('Export')).toBeOnTheScreen();
});
