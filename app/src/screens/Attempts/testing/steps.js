import { act, screen, waitFor } from '@testing-library/react-native';
import { fakeLocation } from 'expo-location';
import { freshPhone } from '#app/testing/fakePhone.js';
import { press, renderApp } from '#app/testing/renderApp';

const METERS_PER_DEGREE = 111_195.08;

export const northOf = ({ lat, lng }, meters, accuracyM = 10) => ({
  lat: lat + meters / METERS_PER_DEGREE,
  lng,
  accuracyM,
});

/** A company with one job, and a phone 40 m from its door. The app is not started yet. */
export function nearDoor(jobFields) {
  const standIn = freshPhone();
  const job = standIn.addJob({ recipientName: 'María Núñez', ...jobFields });
  fakeLocation.position = northOf(job.addresses[0], 40);
  return { standIn, job, stored: () => standIn.jobs.get(job.id) };
}

export async function openForm({ standIn, job }) {
  await renderApp(standIn);
  await press(`Record attempt for ${job.recipientName}`);
}

export const shutter = () => screen.getByRole('button', { name: 'Take photo' });

/** Reports the phone's position again, a second later, as a phone does. */
export async function nextFix() {
  await new Promise((resolve) => setTimeout(resolve, 1000));
  fakeLocation.moveTo(fakeLocation.position);
}

export async function takePhoto() {
  await waitFor(() => expect(shutter()).toBeEnabled());
  // A phone reports its position every second, however long a test takes.
  if (fakeLocation.position) await act(async () => fakeLocation.moveTo(fakeLocation.position));
  await press('Take photo');
}

export const onJobDetail = (job) => screen.findByRole('heading', { name: job.number });

/** On Job detail: a row names its state only until its attempt is synced. */
export async function untilSynced() {
  await screen.findAllByText(/^(Verified|Unverified) · /);
  await waitFor(() => expect(screen.queryAllByText(/^(Waiting to upload|Upload)/)).toEqual([]));
}

export async function finishNotServed(job) {
  await press('Not served', 'radio');
  await press('Save');
  await onJobDetail(job);
}

/** Makes a fake's step, such as `fakeCamera.expose`, wait until the returned function is called. */
export function holdBack(fake, step) {
  let release;
  const released = new Promise((resolve) => {
    release = resolve;
  });
  fake[step] = () => released;
  return () => act(async () => release());
}
