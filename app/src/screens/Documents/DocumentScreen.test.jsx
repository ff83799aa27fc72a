import './testing/bundledAssets.js';
import { Buffer } from 'node:buffer';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Directory, fakeFileSystem, File } from 'expo-file-system';
import { sharedFiles } from 'expo-sharing';
import { Platform } from 'react-native';
import { openedPdfs } from 'react-native-webview';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { launchApp, openJob, press, renderApp } from '#app/testing/renderApp';

// Large enough to reach the page in several parts.
const PDF = Buffer.concat([Buffer.from('%PDF-1.7\n'), Buffer.alloc(1_700_000, 'Summons')]);

let standIn, job, summons;

beforeEach(() => {
  standIn = freshPhone();
  job = standIn.addJob();
  summons = standIn.addDocument(job, {
    fileName: 'Case 26/117.pdf',
    mimeType: 'application/pdf',
    bytes: PDF,
  });
  [openedPdfs, sharedFiles].forEach((list) => list.splice(0));
});

async function openSummons() {
  await openJob(job);
  await press(/^Case 26/);
}

async function showSummons() {
  await renderApp(standIn);
  await openSummons();
  await screen.findByText('Page 1 of 1');
}

const copiesOnPhone = () => fakeFileSystem.uris().filter((uri) => uri.includes(summons.id));
const savedFiles = () => fakeFileSystem.uris().filter((uri) => uri.startsWith('content://'));

test('an opened document opens offline, also after an update moved the app’s folder', async () => {
  await showSummons();
  await screen.unmount();
  fakeFileSystem.updateApp();
  setOnline(standIn, false);

  await launchApp();
  await openJob(job);
  await press(/^Case 26.*Available offline/);
  await screen.findByText('Page 1 of 1');
  expect(openedPdfs.map((bytes) => bytes.equals(PDF))).toEqual([true, true]);
});

test('photos are not listed as attachments', async () => {
  standIn.addDocument(job, {
    kind: 'photo',
    fileName: 'door.jpg',
    mimeType: 'image/jpeg',
    bytes: PDF,
  });
  await renderApp(standIn);
  await openJob(job);
  await screen.findByText('Case 26/117.pdf');
  expect(screen.queryByText('door.jpg')).toBeNull();
});

test.each([
  ['cut off', PDF.subarray(0, 1000)],
  ['altered', Buffer.from(PDF).reverse()],
])('a download that was %s is not kept, and can be tried again', async (_fault, bytes) => {
  const stored = standIn.files.get(summons.id);
  stored.bytes = bytes;
  await renderApp(standIn);
  await openSummons();
  await screen.findByText('The download was incomplete');
  expect(copiesOnPhone()).toEqual([]);

  stored.bytes = PDF;
  await press('Retry');
  await screen.findByText('Page 1 of 1');
});

test('a full phone says so, and keeps no part of the document', async () => {
  await renderApp(standIn);
  fakeFileSystem.capacityBytes = 1000;
  await openSummons();
  await screen.findByText('No room for this document');
  expect(copiesOnPhone()).toEqual([]);
});

test('a job removed while the app was closed takes its documents with it', async () => {
  await showSummons();
  await screen.unmount();
  expect(copiesOnPhone()).toHaveLength(1);

  standIn.changeJob(job.id, { assigneeId: standIn.admin.id });
  await launchApp();
  await screen.findByText('No jobs assigned yet.');
  await waitFor(() => expect(copiesOnPhone()).toEqual([]));
});

test('the page comes back when the phone ends its process, and loads nothing else', async () => {
  await showSummons();
  const webView = screen.getByTestId('web-view');
  expect(
    webView.props.onShouldStartLoadWithRequest({ url: 'https://example.com/pdfViewer.html' }),
  ).toBe(false);

  await fireEvent(
    webView,
    Platform.OS === 'ios' ? 'contentProcessDidTerminate' : 'renderProcessGone',
  );
  await waitFor(() => expect(openedPdfs).toHaveLength(2));
});

test('an image is shown without a WebView', async () => {
  standIn.addDocument(job, {
    fileName: 'Gate.png',
    mimeType: 'image/png',
    bytes: Buffer.from('png'),
  });
  await renderApp(standIn);
  await openJob(job);
  await press(/^Gate.png/);
  await screen.findByLabelText('Gate.png');
  expect(screen.queryByTestId('web-view')).toBeNull();
});

if (Platform.OS === 'android') {
  test('Save to device writes into the picked folder, and canceling claims nothing', async () => {
    await showSummons();
    const canceled = Object.assign(new Error('canceled'), { code: 'ERR_PICKER_CANCELLED' });
    Directory.pickDirectoryAsync.mockRejectedValueOnce(canceled);
    await press('Save to device');
    await waitFor(() =>
      expect(screen.getByRole('button', { name: 'Save to device' })).toBeEnabled(),
    );
    expect(screen.queryByText(/Saved to device|could not be saved/)).toBeNull();

    await press('Save to device');
    await screen.findByText('Saved to device');
    expect(savedFiles()).toEqual([expect.stringMatching(/\/Case 26_117\.pdf$/)]);
    expect(PDF.equals(await new File(savedFiles()[0]).bytes())).toBe(true);
    expect(sharedFiles).toEqual([]);
  });

  test('a save that fails is reported, and leaves no partial file', async () => {
    await showSummons();
    fakeFileSystem.capacityBytes = fakeFileSystem.usedBytes() + 1000;
    await press('Save to device');
    await screen.findByText(/could not be saved/);
    expect(savedFiles()).toEqual([]);
  });
} else {
  test('Save to device hands a named copy to the share sheet, and claims nothing', async () => {
    await showSummons();
    await press('Save to device');
    await waitFor(() => expect(sharedFiles).toHaveLength(1));
    await act(async () => {});

    const [{ uri, mimeType, bytes }] = sharedFiles;
    expect([uri.split('/').pop(), mimeType, PDF.equals(bytes)]).toEqual([
      'Case 26_117.pdf',
      'application/pdf',
      true,
    ]);
    expect(new File(uri).exists).toBe(false);
    expect(screen.queryByText('Saved to device')).toBeNull();
  });
}
