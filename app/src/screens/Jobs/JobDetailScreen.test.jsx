import { act, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';

const CLIENT = {
  id: 'client',
  name: 'Harbor & Lane LLP',
  contacts: [{ name: 'Intake desk', email: 'intake@harbor.example', phone: '(415) 555-0101' }],
};

const button = (name) => screen.queryByRole('button', { name });

async function openDetail(fields, role = 'server') {
  const standIn = freshPhone();
  const job = standIn.addJob(fields);
  await renderApp(standIn, standIn[role]);
  await openJob(job);
  return { standIn, job };
}

test("shows the job's fields, and calls or writes to its client", async () => {
  const openUrl = jest.spyOn(Linking, 'openURL').mockResolvedValue();
  await openDetail({ client: CLIENT, instructions: 'Try evenings.', caseNumber: '26-CV-1' });

  expect(screen.getByText(/Try evenings\./)).toBeOnTheScreen();
  expect(screen.getByText('26-CV-1')).toBeOnTheScreen();
  await press('Call Intake desk');
  await press('Email Intake desk');
  expect(openUrl.mock.calls.map(([url]) => url.split('?')[0])).toEqual([
    'tel:+14155550101',
    'mailto:intake@harbor.example',
  ]);
});

test.each([
  ['pending', { record: true, sign: false }],
  ['served', { record: true, sign: false }],
  ['non_served', { record: true, sign: false }],
  ['canceled', { record: false, sign: false }],
])(
  'a %s job with no attempt by the user offers the right actions',
  async (status, { record, sign }) => {
    await openDetail({ status });
    expect(button('Record attempt') !== null).toBe(record);
    expect(button('Sign affidavit') !== null).toBe(sign);
    expect(button('Manage job')).toBeNull();
  },
);

test('an admin can manage the job', async () => {
  await openDetail({}, 'admin');
  expect(button('Manage job')).toBeOnTheScreen();
});

test('says so when the open job is reassigned', async () => {
  const { standIn, job } = await openDetail();
  standIn.changeJob(job.id, { assigneeId: standIn.admin.id });
  await act(() => currentAccount().syncNow());
  expect(await screen.findByText('This job is no longer on this phone')).toBeOnTheScreen();
});

test('a held rush job says both, and can be attempted but not routed', async () => {
  await openDetail({ hold: true, rush: true });
  expect(screen.getByText(/^Rush · /)).toBeOnTheScreen();
  expect(screen.getByText('On hold: don’t serve yet')).toBeOnTheScreen();
  expect([button('Record attempt') !== null, button('Add to route')]).toEqual([true, null]);
});

test('only a typed address can be removed, after a question, and with no signal', async () => {
  const { standIn, job } = await openDetail();
  const text = { line1: '9 Elm St', city: 'San Francisco', region: 'CA', postalCode: '94110' };
  await act(() => currentAccount().queue.add('address', { job, text }));
  await act(() => currentAccount().syncNow());
  await act(() => setOnline(standIn, false));
  expect(screen.getAllByRole('button', { name: /^Remove / })).toHaveLength(1);

  await press('Remove 9 Elm St');
  await press('Keep it');
  await press('Remove 9 Elm St');
  await press('Remove');
  await waitFor(() => expect(screen.queryByText('9 Elm St')).toBeNull());
});
