import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { parseISO } from 'date-fns/parseISO';
import { Platform } from 'react-native';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { launchApp, press, renderApp } from '#app/testing/renderApp';
import { addDays, localDay } from '#domain/dates.js';

const dueIn = (days) => addDays(localDay(Date.now()), days);

const listed = () =>
  screen
    .queryAllByRole('button', { name: /, 2027-/ })
    .map((card) => card.props.accessibilityLabel.split(', ')[0])
    .sort();

async function openJobs() {
  const standIn = freshPhone();
  const add = (recipientName, days, status = 'pending') =>
    standIn.addJob({
      recipientName,
      dueDate: dueIn(days),
      status,
      description: 'Summons',
      caseTitle: null,
    });
  add('María Núñez', -2, 'in_progress');
  add('Dennis Young', 0);
  add('Erin Reyes', 9, 'served');
  await renderApp(standIn);
  await screen.findByText('3 jobs');
  return standIn;
}

async function answerCalendar(label, day) {
  await press(new RegExp(`^${label}: `));
  if (Platform.OS === 'android') {
    const [dialog] = DateTimePickerAndroid.open.mock.lastCall;
    return act(() =>
      day ? dialog.onValueChange({}, parseISO(day)) : dialog.onNeutralButtonPress(),
    );
  }
  if (day) await fireEvent(screen.getByTestId('calendar'), 'valueChange', {}, parseISO(day));
  return press(day ? 'Done' : 'Clear');
}

test('a server with no jobs is told so on both views', async () => {
  await renderApp(freshPhone());
  await screen.findByText('No jobs assigned yet.');
  await press('Map', 'tab');
  expect(screen.getByRole('tab', { name: 'Map' })).toBeSelected();
  expect(screen.getByText('No jobs assigned yet.')).toBeVisible();
});

test('a first sync that fails is not taken for having no jobs', async () => {
  const standIn = freshPhone();
  standIn.addJob();
  standIn.fail(500, { matching: '/jobs' });
  await renderApp(standIn);
  await screen.findByText('Your jobs are not on this phone yet');

  standIn.recover();
  await press('Sync now');
  await screen.findByText('1 job');
});

test('cards have sections, and a camera unless the job is closed', async () => {
  await openJobs();
  for (const words of ['Overdue', 'Closed', '2 days overdue']) {
    expect(screen.getByText(words)).toBeVisible();
  }
  expect(screen.getByRole('button', { name: 'Record attempt for Dennis Young' })).toBeVisible();
  expect(screen.queryByRole('button', { name: 'Record attempt for Erin Reyes' })).toBeNull();
});

test('search works with no signal', async () => {
  const standIn = await openJobs();
  await act(() => setOnline(standIn, false));
  await screen.findByText(/^Offline · last sync/);

  await userEvent.type(screen.getByLabelText('Search jobs'), 'nunez');
  expect(listed()).toEqual(['María Núñez']);
  expect(screen.getByTestId('match')).toHaveTextContent('Núñez');
  expect(screen.getByText('1 of 3 jobs')).toBeVisible();
});

test("the phone's calendar sets and clears the due range", async () => {
  await openJobs();
  await press('Filters');
  await answerCalendar('Due from', dueIn(0));
  await answerCalendar('Due to', dueIn(-1));
  await screen.findByText('Must not be before Due from');
  expect(screen.getByRole('button', { name: 'Apply' })).toBeDisabled();

  await answerCalendar('Due to', null);
  await press('Apply · 2 jobs');
  await waitFor(() => expect(listed()).toEqual(['Dennis Young', 'Erin Reyes']));
});

test('the filters survive a restart', async () => {
  await openJobs();
  await press(/Pending/, 'checkbox');
  await screen.findByText('1 of 3 jobs');
  await screen.unmount();

  await launchApp();
  await screen.findByText('1 of 3 jobs');
  expect(listed()).toEqual(['Dennis Young']);
});
