import { act, screen } from '@testing-library/react-native';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone } from '#app/testing/fakePhone.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';

const sync = () => act(() => currentAccount().syncNow());

test('the banner opens the changes, and a new job is tagged until it is opened', async () => {
  const standIn = freshPhone();
  const taken = standIn.addJob({ recipientName: 'Theo Marsh' });
  await renderApp(standIn);
  await sync();
  const added = standIn.addJob({ recipientName: 'Nia Brooks' });
  standIn.changeJob(taken.id, { assigneeId: null });
  await sync();

  await press(/^1 new, 1 no longer yours since /);
  expect(await screen.findByText('Theo Marsh')).toBeOnTheScreen();
  await press('Done');
  await screen.findByRole('button', { name: /^Nia Brooks, .*\bnew\b/i });
  expect(screen.queryByText(/no longer yours/)).toBeNull();

  await openJob(added);
  await press('Back');
  await screen.findByRole('button', { name: /^Nia Brooks, / });
  expect(screen.queryByRole('button', { name: /^Nia Brooks, .*\bnew\b/i })).toBeNull();
});
