import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone } from '#app/testing/fakePhone.js';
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
  ['served', { record: true, sign: true }],
  ['non_served', { record: true, sign: true }],
  ['canceled', { record: false, sign: false }],
])('a %s job offers the right actions', async (status, { record, sign }) => {
  await openDetail({ status });
  expect(button('Record attempt') !== null).toBe(record);
  expect(button('Sign affidavit') !== null).toBe(sign);
  expect(button('Manage job')).toBeNull();
});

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
