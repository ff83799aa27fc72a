import { fakeSkia } from '@shopify/react-native-skia';
import { act, screen, waitFor } from '@testing-library/react-native';
import { fakeFileSystem } from 'expo-file-system';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { openFromDrawer, press, renderApp } from '#app/testing/renderApp';
import { fitToImage, svgPathOf } from '#domain/signature/strokes.js';
import { drawSignature, drawStroke, touchPad } from './testing/pad.js';

let standIn;

beforeEach(async () => {
  standIn = freshPhone();
  Object.assign(fakeSkia, { surfaces: [], failing: false });
  await renderApp(standIn);
  await openFromDrawer('Settings');
  await press('Draw signature');
});

const signaturesOnPhone = () => fakeFileSystem.uris().filter((uri) => uri.includes('/signature/'));

test('an empty pad, a tap and a cleared pad are refused', async () => {
  await drawStroke([50, 50]);
  await press('Save');
  await screen.findByText('Draw your signature first');

  await drawSignature();
  expect(screen.queryByText('Draw your signature first')).toBeNull();
  await press('Clear');
  await press('Save');
  await screen.findByText('Draw your signature first');
  expect(standIn.server.signatureId).toBeNull();
});

test('a signature is redrawn on a fixed surface and shown in Settings, until it is replaced', async () => {
  await drawSignature();
  await drawStroke([100, 20]);
  await press('Save');
  await screen.findByLabelText('Your saved signature');
  expect(fakeSkia.surfaces).toEqual([
    { width: 600, height: 200, paths: [expect.any(String), expect.any(String)] },
  ]);

  const first = standIn.server.signatureId;
  await press('Redraw signature');
  await drawSignature();
  await press('Save');
  await waitFor(() => expect(screen.queryByLabelText('Signature pad')).toBeNull());
  expect(standIn.server.signatureId).not.toBe(first);
  expect(signaturesOnPhone()).toEqual([expect.stringContaining(standIn.server.signatureId)]);
});

test('only the ink that showed on the pad is saved, and a second finger draws none', async () => {
  await drawStroke([20, 120], [60, 320], [100, 120]);
  await touchPad('responderMove', [300, 200], 1);
  await press('Save');
  await screen.findByLabelText('Your saved signature');
  const [down, up] = [
    [
      [20, 120],
      [40, 220],
    ],
    [
      [80, 220],
      [100, 120],
    ],
  ];
  expect(fakeSkia.surfaces[0].paths).toEqual(fitToImage([down, up]).map(svgPathOf));
});

test('Back asks before it drops a drawing', async () => {
  await drawSignature();
  await press('Back');
  await screen.findByText('Discard this drawing?');
  await press('Discard');
  await screen.findByText(/No signature yet/);
});

test('a signature that the backend took is saved, whatever fails next', async () => {
  await drawSignature();
  standIn.fail('network', { matching: 'GET' });
  await press('Save');
  await screen.findByText('Signature saved');
  await screen.findByLabelText('Your saved signature');
});

test('a save that fails says why, and keeps the drawing', async () => {
  await drawSignature();
  fakeSkia.failing = true;
  await press('Save');
  await screen.findByText(/Saving did not finish. Something went wrong/);

  fakeSkia.failing = false;
  await act(() => setOnline(standIn, false));
  await press('Save');
  await screen.findByText(/Saving did not finish. No connection/);

  await act(() => setOnline(standIn, true));
  await press('Save');
  await screen.findByLabelText('Your saved signature');
});
