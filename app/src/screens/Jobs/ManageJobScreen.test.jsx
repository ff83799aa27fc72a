import { act, screen, userEvent } from '@testing-library/react-native';
import { fakePicker } from 'expo-document-picker';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';

let standIn;
let job;
beforeEach(async () => {
  standIn = freshPhone();
  job = standIn.addJob();
  await renderApp(standIn, standIn.admin);
  await openJob(job);
  await press('Manage job');
});

async function choose(assignee) {
  await press(/^Assign to/);
  await press(assignee, 'radio');
}

test('canceling asks first', async () => {
  await press('Cancel job');
  await press('Keep as it is');
  expect(standIn.jobs.get(job.id).status).toBe('pending');

  await press('Cancel job');
  await userEvent.press(screen.getAllByRole('button', { name: 'Cancel job' }).at(-1));
  await screen.findByText('Job canceled');
  expect(standIn.jobs.get(job.id).status).toBe('canceled');
});

test('a choice outlasts a lost signal', async () => {
  await choose(/Unassigned/);
  await act(() => setOnline(standIn, false));
  await press('Assign');
  await screen.findByText(/No connection/);

  await act(() => setOnline(standIn, true));
  await press('Assign');
  await screen.findByText('The job is now unassigned');
  expect(standIn.jobs.get(job.id).assigneeId).toBeNull();
});

test("a conflict shows the server's assignee, and a second try succeeds", async () => {
  await choose(/Unassigned/);
  standIn.changeJob(job.id, { assigneeId: standIn.admin.id });
  await press('Assign');
  await screen.findByText(/Someone else changed this job first/);
  expect(screen.getByRole('button', { name: /^Assign to: .* \(you\)$/ })).toBeOnTheScreen();

  await choose(/Unassigned/);
  await press('Assign');
  await screen.findByText('The job is now unassigned');
});

test('a picked document goes up under its own name, also when the phone knows no type for it', async () => {
  fakePicker.next = { name: 'Señor Ruiz’s order 1/2.pdf', bytes: new Uint8Array([1, 2, 3]) };
  await press('Attach document');
  await screen.findByText(/ attached$/);
  await press('Back');
  await screen.findByRole('button', { name: /^Señor Ruiz’s order 1\/2\.pdf/ });
});

test('a job is put on hold, and the hold is ended', async () => {
  await press('Put on hold');
  await screen.findByText('Job put on hold');
  expect(standIn.jobs.get(job.id)).toMatchObject({ hold: true, status: 'pending' });

  await press('Manage job');
  await press('End hold');
  await screen.findByText('Hold ended');
  expect(standIn.jobs.get(job.id).hold).toBe(false);
});

test('a chosen server stays chosen through a hold', async () => {
  await choose(/Unassigned/);
  await press('Put on hold');
  await screen.findByText('Job put on hold');
  await press('Assign');
  await screen.findByText('The job is now unassigned');
  expect(standIn.jobs.get(job.id)).toMatchObject({ assigneeId: null, hold: true });
});

test('a wrong document is removed after a question', async () => {
  fakePicker.next = { name: 'Wrong.pdf', bytes: new Uint8Array([1, 2, 3]) };
  await press('Attach document');
  await screen.findByText('Wrong.pdf attached');
  await press('Remove Wrong.pdf');
  expect(standIn.jobs.get(job.id).attachments).toHaveLength(1);
  await press('Remove');
  await screen.findByText('Wrong.pdf removed');
  expect(screen.queryByRole('button', { name: 'Remove Wrong.pdf' })).toBeNull();
});
