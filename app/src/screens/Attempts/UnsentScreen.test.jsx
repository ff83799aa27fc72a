import { act, screen } from '@testing-library/react-native';
import { addAddress } from '#/actions/addAddress.js';
import { removeAddress } from '#/actions/attempts.js';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { press, renderApp } from '#app/testing/renderApp';

test('a typed address is listed as added, and then as removed', async () => {
  const standIn = freshPhone();
  const { id, recipientName } = standIn.addJob();
  await renderApp(standIn);
  await screen.findByText(recipientName);
  await act(() => setOnline(standIn, false));
  const job = () => currentAccount().findJob(id);
  await act(() => addAddress(job(), { line1: '9 Elm St', city: 'Oakland' }));
  await press(/Show unsent/);
  await screen.findByText('9 Elm St, Oakland (added)');

  await act(() => removeAddress(job(), job().addresses.at(-1)));
  await screen.findByText('9 Elm St, Oakland (removed)');
});
