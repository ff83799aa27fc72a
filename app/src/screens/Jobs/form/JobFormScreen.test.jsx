import { fireEvent, screen } from '@testing-library/react-native';
import { freshPhone } from '#app/testing/fakePhone.js';
import { openJob, press, renderApp } from '#app/testing/renderApp';

const PAPER = { fileName: 'Summons.pdf', mimeType: 'application/pdf', bytes: new Uint8Array(3) };

let standIn;
beforeEach(() => {
  standIn = freshPhone();
});

async function edit(job, texts) {
  await renderApp(standIn, standIn.admin);
  await openJob(job);
  await press('Manage job');
  await press('Edit job');
  for (const [label, text] of Object.entries(texts)) {
    await fireEvent.changeText((await screen.findAllByLabelText(label))[0], text);
  }
}

test('giving a job with records to another person asks first', async () => {
  const job = standIn.addJob({ recipientName: 'Maria Nunez' });
  standIn.addDocument(job, PAPER);
  await edit(job, { 'Person to serve': 'Tom Baker' });
  await press('Save');
  await screen.findByText(/for Maria Nunez would all show under Tom Baker/);
  await press('Keep editing');
  expect(standIn.jobs.get(job.id).recipientName).toBe('Maria Nunez');

  await press('Save');
  await press('Change the name');
  await screen.findByText('Job saved');
  expect(standIn.jobs.get(job.id).recipientName).toBe('Tom Baker');
});

test.each([
  ['a respelling', 'María Núñez', [PAPER]],
  ['renaming a job with no records', 'Tom Baker', []],
])('%s is saved with no question', async (_, name, papers) => {
  const job = standIn.addJob({ recipientName: 'Maria Nunez' });
  for (const paper of papers) standIn.addDocument(job, paper);
  await edit(job, { 'Person to serve': name });
  await press('Save');
  await screen.findByText('Job saved');
});

test('a job with a cut-off ZIP code and a mistyped year can be edited, and keeps its hold', async () => {
  const [address] = standIn.addJob().addresses;
  const addresses = [{ ...address, postalCode: '941' }];
  const job = standIn.addJob({ dueDate: '0027-02-01', addresses, hold: true });
  await edit(job, { 'ZIP code': '942', Court: 'Probate' });
  await press('Save');
  await screen.findByText('Enter a ZIP code, such as 94110');
  await fireEvent.changeText(screen.getByLabelText('ZIP code'), '941');
  await press('Save');
  await screen.findByText('Job saved');
  expect(standIn.jobs.get(job.id)).toMatchObject({ court: 'Probate', hold: true });
});
