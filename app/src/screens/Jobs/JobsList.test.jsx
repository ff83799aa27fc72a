import { act, fireEvent, screen, userEvent } from '@testing-library/react-native';
import { BackHandler, Platform } from 'react-native';
import { useJobsStore } from '#/store/jobs.js';
import { freshPhone } from '#app/testing/fakePhone.js';
import { openFromDrawer, press, renderApp } from '#app/testing/renderApp';
import { addDays, localDay } from '#domain/dates.js';

const card = (name, role = 'button') => screen.getByRole(role, { name: new RegExp(`^${name}, `) });

async function openJobs() {
  const standIn = freshPhone();
  const add = (recipientName, days, more) =>
    standIn.addJob({
      recipientName,
      caseTitle: null,
      dueDate: addDays(localDay(Date.now()), days),
      ...more,
    });
  const { id, addresses } = add('Marcus Scott', 2, {
    rush: true,
    instructions: 'Dog in the yard.',
  });
  const saturdayEvening = {
    id: 'attempt',
    attemptedAt: '2026-01-03T18:00:00-08:00',
    addressId: addresses[0].id,
    outcome: 'bad_address',
    syncState: 'synced',
    photoIds: [],
    flags: ['job_reassigned'],
  };
  standIn.changeJob(id, { status: 'in_progress', attempts: [saturdayEvening] });
  add('Dennis Young', 3, { rush: false });
  add('Erin Reyes', 4, { rush: false });
  await renderApp(standIn);
  await screen.findByText('3 jobs');
}

test('a card shows, and says, what was tried and what to know', async () => {
  await openJobs();
  const marks = screen.getAllByTestId('tried-time');
  expect(marks.map(({ children }) => children.join(''))).toEqual(['Eve', 'Wknd']);
  for (const words of [
    'RUSH',
    'Dog in the yard.',
    /^Last: Jan 3, 2026, 6:00 PM, bad address, unverified, flagged$/,
  ]) {
    expect(screen.getByText(words)).toBeVisible();
  }
  expect(card('Marcus Scott').props.accessibilityLabel).toMatch(
    /Rush, .*Bad address, .*Tried: evening, weekend/,
  );
});

test('a long press starts a selection, which goes on the route', async () => {
  await openJobs();
  await userEvent.longPress(card('Dennis Young'));
  expect(card('Dennis Young', 'checkbox')).toBeChecked();
  expect(card('Erin Reyes', 'checkbox')).not.toBeChecked();
  expect(screen.queryByRole('button', { name: /^Record attempt/ })).toBeNull();

  await press('Select all');
  await userEvent.press(card('Marcus Scott', 'checkbox'));
  await press('Add 2 to route');
  await screen.findByRole('heading', { name: 'Jobs' });
  await openFromDrawer('Route');
  await screen.findByText(/2 stops/);
});

test("a selection ends with Close, or Android's Back", async () => {
  await openJobs();
  const listening = jest.spyOn(BackHandler, 'addEventListener');
  await press('Select');
  expect(screen.getByRole('button', { name: 'Add to route' })).toBeDisabled();
  if (Platform.OS === 'android') await act(() => listening.mock.lastCall[1]());
  else await press('Close');
  expect(screen.getByRole('heading', { name: 'Jobs' })).toBeVisible();
  listening.mockRestore();
});

test('the size of a row may arrive after a search has removed it', async () => {
  await openJobs();
  let cell = card('Erin Reyes');
  while (!cell.props.onLayout) cell = cell.parent;
  const { onLayout } = cell.props;

  await fireEvent.changeText(screen.getByLabelText('Search jobs'), 'marcus scott');
  await screen.findByText('1 of 3 jobs');
  expect(() => onLayout({ nativeEvent: { layout: { width: 400, height: 130 } } })).not.toThrow();
});

test('past the limit of open jobs a strip says so, and leads to the online search', async () => {
  await openJobs();
  await screen.findByRole('button', { name: /^Synced / });
  await act(() => useJobsStore.setState({ coverage: { overLimit: true, openCount: 11_000 } }));
  await press('You have 11,000 open jobs, and a phone holds at most 10,000. Search online');
  expect(await screen.findByRole('heading', { name: 'All jobs, online' })).toBeVisible();
});
