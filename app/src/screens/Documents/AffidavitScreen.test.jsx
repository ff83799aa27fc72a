import './testing/bundledAssets.js';
import { randomUUID } from 'node:crypto';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { openedPdfs } from 'react-native-webview';
import { pageTexts, photoPages } from '#/services/pdf/testing/poppler.js';
import { setEdits } from '#/store/affidavitsInProgress.js';
import { currentAccount } from '#/store/runtime.js';
import { freshPhone, setOnline } from '#app/testing/fakePhone.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';
import { attemptOf, servedJob, servingAttempt } from '#domain/affidavit/testing/servedJob.js';
import { localStamp } from '#domain/dates.js';
import { makePhoto } from '../../../../server/testing/photos.js';
import { drawSignature } from './testing/pad.js';

const JOB_ID = randomUUID();

let standIn;

beforeEach(() => {
  standIn = freshPhone();
  openedPdfs.splice(0);
});

const recorded = (attempt, server = standIn.server) => ({
  ...attempt,
  id: randomUUID(),
  jobId: JOB_ID,
  serverId: server.id,
  serverName: server.displayName,
  photoIds: [],
  notices: [],
});

async function openServedJob(overrides) {
  const attempts = [recorded(attemptOf()), recorded(servingAttempt())];
  const { recipientName } = servedJob();
  const addresses = [attemptOf().address];
  const job = standIn.addJob({
    id: JOB_ID,
    status: 'served',
    recipientName,
    addresses,
    attempts,
    ...overrides,
  });
  await renderApp(standIn);
  await openJob(job);
  return job;
}

async function openPreview() {
  await press('Sign affidavit');
  await press('Draw signature');
  await drawSignature();
  await press('Save');
  await screen.findByText(/^Page 1 of/);
}

async function sign() {
  await waitFor(() => expect(screen.getByRole('button', { name: 'Sign' })).toBeEnabled());
  await press('Sign');
  await press('Confirm');
}

const uploadedAffidavits = () =>
  [...standIn.files.values()].filter(({ attachment }) => attachment.kind === 'affidavit');
const filedText = () => pageTexts(uploadedAffidavits()[0].bytes).join(' ');
const previewText = () => pageTexts(openedPdfs.at(-1)).join(' ');

test('the previewed PDF is filed once, even when the first try fails, and opens offline', async () => {
  const bytes = new Uint8Array(await makePhoto());
  const photoIds = [standIn.addFile({ jobId: JOB_ID, kind: 'photo', bytes }).id];
  await openServedJob({ attempts: [{ ...recorded(servingAttempt()), photoIds }] });
  await openPreview();
  standIn.fail(500, { matching: '/affidavits', times: 1 });
  await sign();
  await screen.findByText(/Signing did not finish/);
  await sign();
  await screen.findByText('Affidavit signed');

  const [filed, ...others] = uploadedAffidavits();
  expect([openedPdfs[0].equals(filed.bytes), others]).toEqual([true, []]);
  expect(photoPages(filed.bytes)).toEqual([2]);
  await press('Not now');
  await act(() => setOnline(standIn, false));
  await press(/^Signed affidavit of service/);
  await waitFor(() => expect(openedPdfs).toHaveLength(2));
});

test('blanks, a colleague’s attempts and a flagged clock are reported before signing', async () => {
  const doubtful = servingAttempt({ manner: null, flags: ['clock_off'], clockOffsetS: 900 });
  const theirs = () => recorded(attemptOf(), standIn.admin);
  await openServedJob({
    caseTitle: 'Lee v. Wei',
    court: null,
    attempts: [theirs(), theirs(), recorded(doubtful)],
  });
  await openPreview();
  await screen.findByText(
    /Left blank: court, manner of service.*2 attempts by Alex Chen are not listed.*15 minutes ahead/s,
  );
});

test('signing waits until every text has been given in Latin letters', async () => {
  const serving = recorded(servingAttempt({ personServed: '王伟' }));
  await openServedJob({ recipientName: '王伟', attempts: [serving] });
  await openPreview();
  await screen.findByText(/Cannot be printed: recipient, person served/);
  expect(screen.getByRole('button', { name: 'Sign' })).toBeDisabled();

  await press('Edit details');
  await fireEvent.changeText(screen.getByLabelText('Recipient'), 'Wang Wei');
  expect(screen.getByLabelText('Person served')).toHaveDisplayValue('Wang Wei');
  await press('Show preview');
  await sign();
  await screen.findByText('Affidavit signed');
  expect(filedText()).toMatch(/on Wang Wei by personal delivery at/);
  expect(filedText()).not.toMatch('□');
});

test('an attempt can be left out, but not the serving one, and Cancel keeps neither', async () => {
  await openServedJob();
  await openPreview();
  await press('Edit details');
  await press(/Jan 5/, 'checkbox');
  await press('Show preview');
  await waitFor(() => expect(screen.getAllByText(/includes the serving attempt/)).toHaveLength(2));
  await press('Cancel');
  await press('Discard');

  await press('Edit details');
  expect(screen.getByRole('checkbox', { name: /Jan 5/ })).toBeChecked();
  await press(/Jan 4/, 'checkbox');
  await press('Show preview');
  await screen.findByText(/You left out 1 of your attempts/);
  await waitFor(() => expect(previewText()).toMatch(/the service is: Attempt 1: Tuesday/));
});

test('an affidavit that lists a withdrawn attempt is marked, and cannot be shared', async () => {
  const withdrawal = { byName: 'Sam', at: '2027-01-05T18:00:00.000Z', reason: 'Wrong job' };
  const attempts = [recorded(attemptOf({ withdrawal })), recorded(servingAttempt())];
  const signedFor = (listed, signedAt) => ({
    ...{ id: randomUUID(), kind: 'affidavit', sizeBytes: 1000, createdBy: standIn.server.id },
    signing: { signerName: 'Sam Rivera', signedAt, attemptIds: listed.map(({ id }) => id) },
  });
  const attachments = [
    signedFor(attempts, '2027-01-05T09:00:00-08:00'),
    signedFor(attempts.slice(1), '2027-01-05T11:30:00-08:00'),
  ];
  await openServedJob({ attempts, attachments });
  const first =
    /^Signed affidavit\W+Tue, Jan 5.* 9:00 AM.*Sam Rivera.*A later one exists.*Lists a withdrawn attempt/;
  await screen.findByRole('button', { name: first });
  screen.getByRole('button', { name: /Latest, .* 11:30 AM, Sam Rivera, 1 KB$/ });

  await press('Share');
  expect(await screen.findByRole('checkbox', { name: /Lists a withdrawn/ })).toBeDisabled();
  expect(screen.getByRole('checkbox', { name: /Latest/ })).toBeEnabled();
  expect(screen.getAllByRole('checkbox', { name: /Attempt ·/ })).toHaveLength(1);
});

test('a job that a colleague served is theirs to sign', async () => {
  await openServedJob({
    attempts: [recorded(attemptOf()), recorded(servingAttempt(), standIn.admin)],
  });
  await screen.findByRole('button', { name: 'Record attempt' });
  expect(screen.queryByRole('button', { name: 'Sign affidavit' })).toBeNull();
});

test('signing waits for a connection, and then sees what changed meanwhile', async () => {
  const job = await openServedJob();
  await act(() => setOnline(standIn, false));
  await press('Sign affidavit');
  await screen.findByText('Signing needs a connection');

  standIn.changeJob(job.id, { status: 'canceled' });
  await act(() => setOnline(standIn, true));
  await screen.findByText(/Only a served or non-served job/);
});

test('signing waits while the signer has unsent work on the job', async () => {
  const attempt = recorded(servingAttempt({ attemptedAt: localStamp(Date.now()) }));
  await openServedJob({ attempts: [attempt] });
  standIn.fail(500, { matching: '/notes' });
  await act(() => currentAccount().queue.editNotes(attempt, 'She gave her middle name too.'));
  await press('Sign affidavit');
  await screen.findByText(/has to reach the office/);

  standIn.recover();
  await act(() => currentAccount().syncNow());
  await screen.findByText('No signature yet');
});

test('after the recipient is respelled, the preview warns until the person served is given', async () => {
  await openServedJob({ recipientName: 'Nguyen Thi Huong' });
  await openPreview();
  await screen.findByText(/The service is personal, but the person served is “Nguyễn Thị Hồng”/);

  await press('Edit details');
  await fireEvent.changeText(screen.getByLabelText('Person served'), 'Nguyen Thi Huong');
  screen.getByText('Recorded as: Nguyễn Thị Hồng');
  await fireEvent.changeText(screen.getByLabelText('Time of service'), '7:15');
  await press(/Include notes.*No answer/, 'checkbox');
  await press('Show preview');
  await screen.findAllByText(/Enter a time with AM or PM/);
  await fireEvent.changeText(screen.getByLabelText('Time of service'), '7:15 AM');
  await press('Show preview');
  await screen.findByText(/^Page 1 of/);
  expect(screen.queryByText(/The service is personal/)).toBeNull();
  await sign();
  await screen.findByText('Affidavit signed');
  expect(filedText()).toMatch(
    /7:15 AM PST \(photo taken at 7:41 AM\).*Huong by personal delivery at/,
  );
  expect(filedText()).not.toMatch('No answer');
});

test('doubts and a changed address show above the preview, and a missing mailing is asked about', async () => {
  const substitute = (fields) => recorded(servingAttempt({ manner: 'substitute', ...fields }));
  await openServedJob({
    attempts: [substitute(), substitute({ personServed: 'Minh', personDescription: 'Age 15' })],
    addresses: [{ ...attemptOf().address, line2: 'Apt 8' }],
  });
  await openPreview();
  await screen.findByText(
    /seems to be the recipient.*already served.*under 18.*address has changed.*Apt 3.*Apt 8/s,
  );

  await waitFor(() => expect(screen.getByRole('button', { name: 'Sign' })).toBeEnabled());
  await press('Sign');
  await screen.findByText('Sign without a mailing?');
  await press('Continue without it');
  await press('Confirm');
  await screen.findByText('Affidavit signed');
});

test('a mailing that was stored with too early a date cannot be signed', async () => {
  await openServedJob();
  const edits = { mailed: { was: false, is: true }, mailedOn: { was: '', is: '2026-01-05' } };
  await act(() => setEdits(JOB_ID, edits));
  await openPreview();
  await screen.findByText(/more than 20 days before the service/);
  expect(screen.getByRole('button', { name: 'Sign' })).toBeDisabled();
});

test('a job that is reassigned during the preview is said to be no longer the signer’s', async () => {
  await openServedJob();
  await openPreview();
  standIn.changeJob(JOB_ID, { assigneeId: standIn.admin.id });
  await sign();
  await screen.findByText('It was removed, or is no longer yours.');
});

test('a correction is listed above its original, whose time it shares', async () => {
  const withdrawal = { at: new Date().toISOString(), byName: 'Sam Rivera', reason: 'Corrected' };
  const { attemptedAt } = servingAttempt();
  const original = recorded(attemptOf({ attemptedAt, withdrawal, notes: 'The original' }));
  const correction = recorded(servingAttempt({ corrects: original.id, notes: 'The correction' }));
  await openServedJob({ attempts: [correction, original] });
  const [first, second] = await screen.findAllByText(/^The (original|correction)$/);
  expect(first).toHaveTextContent('The correction');
  expect(second).toHaveTextContent('The original');
});
