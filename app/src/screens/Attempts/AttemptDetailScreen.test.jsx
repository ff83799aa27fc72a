import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { fakeFileSystem } from 'expo-file-system';
import { sharedFiles } from 'expo-sharing';
import { Platform } from 'react-native';
import { press } from '#app/testing/renderApp';
import { finishNotServed, nearDoor, openForm, takePhoto } from './testing/steps.js';

async function recordAndOpen(door) {
  await openForm(door);
  await takePhoto();
  await takePhoto();
  await finishNotServed(door.job);
  await press(/^Not served/);
}

const savedFiles = () =>
  Platform.OS === 'ios'
    ? sharedFiles
    : fakeFileSystem.uris().filter((uri) => uri.startsWith('content:'));

test('the detail gives the facts, and the author edits the notes', async () => {
  const door = nearDoor();
  await recordAndOpen(door);
  const { lat, lng } = door.job.addresses[0];
  await screen.findByText(`${(lat + 40 / 111_195.08).toFixed(6)}, ${lng.toFixed(6)}`);
  for (const fact of [
    'Verified · 130 ft',
    '±33 ft (10 m)',
    '130 ft (40 m) from address',
    'Sam Rivera',
  ]) {
    expect(screen.getByText(fact)).toBeOnTheScreen();
  }

  await press('Edit notes');
  await userEvent.type(screen.getByLabelText('Notes'), 'Lights on');
  await press('Save notes');
  await screen.findByText(/^Edited /);
  await waitFor(() => expect(door.stored().attempts[0].notes).toBe('Lights on'));
});

test('the viewer steps through the photos and saves a stamped copy', async () => {
  const door = nearDoor();
  await recordAndOpen(door);
  await screen.findByText('Synced');
  await press('Photo 1 of 2');
  const layout = { width: 390, height: 600 };
  await fireEvent(await screen.findByTestId('photo-gallery'), 'layout', {
    nativeEvent: { layout },
  });
  await screen.findByLabelText('Photo 1 of 2');
  await press('Next photo');
  await screen.findByRole('heading', { name: 'Photo 2 of 2' });

  await press('Save stamped copy');
  await waitFor(() => expect(savedFiles()).toHaveLength(1));
  const [, second] = door.stored().attempts[0].photoIds;
  expect(door.standIn.requests).toContain(`GET /api/attachments/${second}/stamped`);
});

test('a refused attempt shows its reason, and Retry sends it', async () => {
  const door = nearDoor();
  door.standIn.fail(409, { matching: 'POST /api/attempts' });
  await recordAndOpen(door);
  await screen.findByText('Refused: failed');

  await press('Back');
  await press('Back');
  await press(/Show unsent attempts/);
  await screen.findByText('Upload failed · kept on this phone');
  await act(async () => door.standIn.recover());
  await press('Retry');
  await screen.findByText('Everything is synced');
  expect(door.stored().attemptCount).toBe(1);
});
