import { act, fireEvent, screen, userEvent } from '@testing-library/react-native';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';
import { generateJobs } from '../../../../server/testing/generateJobs.js';

const ADA = 'ada@okafor.example';
const client = { id: 'client', name: 'Okafor Law', contacts: [{ name: 'Ada', email: ADA }] };
const [invented] = generateJobs({ count: 20 }).flatMap(({ attempts }) => attempts);

let standIn;
beforeEach(() => {
  standIn = freshPhone();
});

async function openJobWithAttempt(notices = []) {
  const { id } = standIn.addJob({ client });
  const attempt = { ...invented, jobId: id, outcome: 'not_served', notices };
  const job = standIn.changeJob(id, { attempts: [attempt] });
  await renderApp(standIn);
  await openJob(job);
  return attempt;
}

function watchShares() {
  const create = standIn.routes['POST /api/shares'];
  const sent = [];
  standIn.routes['POST /api/shares'] = (request) => {
    sent.push(request.body);
    return create(request);
  };
  return sent;
}

test('a share sends what was ticked, and an address that was typed but not added', async () => {
  const sent = watchShares();
  const attempt = await openJobWithAttempt();
  await press('Share');
  expect(await screen.findByRole('checkbox', { name: /Photos/ })).toBeDisabled();
  await press(/Job summary/, 'checkbox');
  await press(/Ada/, 'checkbox');
  await press('Send');
  await screen.findByText('Tick at least one thing to include');

  await press(/Attempt · Not served/, 'checkbox');
  await userEvent.paste(screen.getByLabelText('Email address'), ' Lee@Swift.example');
  await press('Send');
  await screen.findByText('Share link created');
  expect(sent).toMatchObject([
    {
      recipients: [ADA, 'lee@swift.example'],
      includeSummary: false,
      attemptIds: [attempt.id],
      includePhotos: false,
    },
  ]);
});

test('a bad address blocks the share, and leaving asks first', async () => {
  const sent = watchShares();
  await openJobWithAttempt();
  await press('Share');
  await press(/Ada/, 'checkbox');
  await userEvent.paste(screen.getByLabelText('Email address'), 'lee@swift');
  await press('Send');
  await screen.findAllByText('Enter a valid email address');
  await press('Back');
  await press('Discard');
  await screen.findByRole('button', { name: 'Share' });
  expect(sent).toEqual([]);
});

test('choices outlast a lost signal, and "No connection" clears when it is back', async () => {
  await openJobWithAttempt();
  await press('Share');
  await press(/Ada/, 'checkbox');
  await act(() => setOnline(standIn, false));
  await screen.findByText(/Sharing needs a connection/);
  await press('Send');
  await screen.findByText(/No connection/);

  await act(() => setOnline(standIn, true));
  expect(screen.queryByText(/No connection/)).toBeNull();
  await press('Send');
  await screen.findByText('Share link created');
});

test('the summary names all that it shows, and Photos never ticks itself again', async () => {
  await openJobWithAttempt();
  await press('Share');
  await screen.findByText(/recipient, status, service type, due date, description, court, case/);
  for (const name of [/Attempt ·/, /Photos/, /Attempt ·/, /Attempt ·/])
    await press(name, 'checkbox');
  expect(screen.getByRole('checkbox', { name: /Photos/ })).not.toBeChecked();
});

test('a typed address counts toward the 20 recipients, in plain words', async () => {
  const sent = watchShares();
  await openJobWithAttempt();
  await press('Share');
  for (let count = 1; count <= 21; count++) {
    const field = await screen.findByLabelText('Email address');
    await fireEvent.changeText(field, `lee${count}@swift.example`);
    if (count <= 20) await fireEvent(field, 'submitEditing');
  }
  await press('Send');
  await screen.findByText('At most 20 recipients');
  expect(sent).toEqual([]);
});

test.each([
  ['Resend', [{ id: 'notice', clientEmail: ADA, status: 'failed', sentAt: null }]],
  ['Notify client', []],
])('"%s" on an attempt sends its notice', async (action, notices) => {
  await openJobWithAttempt(notices);
  await press(/Not served/);
  await act(() => setOnline(standIn, false));
  await press(action);
  await screen.findByText(/No connection/);
  await act(() => setOnline(standIn, true));
  expect(screen.queryByText(/No connection/)).toBeNull();
  await press(action);
  await screen.findByText(/^Sent · /);
  expect(screen.queryByRole('button', { name: action })).toBeNull();
});

test('a notice that a restore left unconfirmed says so', async () => {
  await openJobWithAttempt([{ id: 'notice', clientEmail: ADA, status: 'sent', sentAt: null }]);
  await press(/Not served/);
  await screen.findByText('Sent · not confirmed, because of a restore');
});

test('going back with only a tick asks first', async () => {
  await openJobWithAttempt();
  await press('Share');
  await press(/Ada/, 'checkbox');
  await press('Back');
  await press('Keep editing');
  expect(screen.getByRole('checkbox', { name: /Ada/ })).toBeChecked();
});
