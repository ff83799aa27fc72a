import { act, screen, userEvent } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { openFromDrawer, press, renderApp } from '#app/testing/renderApp';

jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));

let standIn;
beforeEach(() => {
  standIn = freshPhone();
});

async function openInbox() {
  await renderApp(standIn, standIn.admin);
  await openFromDrawer('Offers');
}

test('an empty inbox offers its link to copy', async () => {
  await openInbox();
  await screen.findByText('No offers yet');
  await press('Copy link');
  expect(setStringAsync).toHaveBeenCalledWith('https://office.test/offer/key');
});

test('accepting assigns the job to the chosen server', async () => {
  const offer = standIn.addOffer();
  await openInbox();
  await screen.findByText('$85.00');
  await press('Accept');
  await press(/^Assign to: .* \(you\)$/);
  await press(new RegExp(standIn.server.displayName), 'radio');
  await press('Accept');

  await screen.findByText('Accepted');
  expect([...standIn.jobs.values()]).toMatchObject([
    { sourceOfferId: offer.id, assigneeId: standIn.server.id },
  ]);
});

test('an admin is told when the offer had already been accepted for someone else', async () => {
  const offer = standIn.addOffer();
  await openInbox();
  await press('Accept');
  const job = standIn.addJob({ assigneeId: standIn.server.id });
  standIn.offers.set(offer.id, { ...offer, state: 'accepted', jobId: job.id });
  await press('Accept');
  await screen.findByText(/already accepted, so your choice of staff was not used/);
});

test('declining waits for a reason, and keeps it through a failure and a Back', async () => {
  const offer = standIn.addOffer();
  await openInbox();
  await press('Decline');
  await press('Decline');
  await screen.findByText('Enter a reason for declining');

  await userEvent.paste(screen.getByLabelText('Reason'), 'Too far');
  standIn.fail(500, { matching: '/decline', times: 1 });
  await press('Decline');
  await screen.findByText(/The backend had a problem/);
  await press('Back');
  await press('Keep editing');
  await press('Decline');

  await screen.findByText('Reason: Too far');
  expect(standIn.offers.get(offer.id).state).toBe('declined');
});

test('an expired offer has no answers, and an answer that was not mailed says so', async () => {
  standIn.addOffer({ dueDate: '2020-01-01' });
  standIn.addOffer({ state: 'declined', declineReason: 'Busy', answerMail: 'failed' });
  await openInbox();
  await screen.findByText('Expired');
  expect(screen.getByText(/could not be mailed to intake@example.org/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Accept' })).toBeNull();
});

test('an inbox that fails to load can be retried, and stays on show offline', async () => {
  standIn.addOffer();
  standIn.fail(500, { matching: '/offers' });
  await openInbox();
  await screen.findByText('Offers could not be loaded');
  standIn.recover();
  await press('Retry');
  await screen.findByText('$85.00');

  await act(() => setOnline(standIn, false));
  await press('Accept');
  await screen.findByText('Answering an offer needs a connection.');
});
