import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ADDRESS } from '../server/testing/backend.js';
import { assertAccessible } from './testing/accessibility.js';
import { atTheDoor, northOf, shareAttempt, storedJob } from './testing/atTheDoor.js';
import { setUpMailingCompany } from './testing/mail.js';

const NAMES = ['Marcus Scott', 'Dana Scott', 'Scott Roofing LLC'];
const emailOf = (place) => `client${place}@example.com`;

/** Three clients' jobs at one door and one next door, on a phone that stands there offline. */
async function arrive(t) {
  const { backend, phoneOf, mailTo } = await setUpMailingCompany(t);
  const jobs = [];
  for (const [place, recipientName] of NAMES.entries()) {
    const client = { name: `Client ${place}`, contacts: [{ email: emailOf(place) }] };
    const instructions = `Ask for ${recipientName}.`;
    jobs.push(await backend.addJob({ recipientName, client, instructions }));
  }
  await backend.addJob({ recipientName: 'Next Door', addresses: [{ ...ADDRESS, line2: 'Apt 2' }] });
  const phone = await phoneOf(backend.server);
  await phone.standAt(northOf(ADDRESS, 40));
  await phone.text('4 jobs').waitFor();
  await phone.setOffline(true);

  const uploads = [];
  phone.page.on(
    'response',
    (reply) => reply.url().endsWith('/api/attachments') && uploads.push(reply),
  );
  const stored = () => Promise.all(jobs.map((job) => storedJob(backend, job)));
  return { backend, mailTo, jobs, phone, door: atTheDoor(phone), uploads, stored };
}

const alsoFor = ({ page }, name = '') => page.getByRole('checkbox', { name: `Also for ${name}` });

test('six taps record three jobs offline; the photo goes up once, and no client sees another job', async (t) => {
  const { backend, mailTo, jobs, phone, door, uploads, stored } = await arrive(t);
  const taps = await door.countTaps();
  await door.openForm(jobs[0]);
  await door.takePhotos(1);
  await door.radio('Not served').click();
  assert.equal(await alsoFor(phone).count(), 2);
  await phone.text('Ask for Dana Scott.').last().click({ trial: true });
  await phone.button('Save').waitFor();
  for (const name of NAMES.slice(1)) await alsoFor(phone, name).click();
  await assertAccessible(phone.page);
  await phone.button('Save 3 attempts').click();
  await door.onJobDetail(jobs[0]);
  assert.equal(await taps(), 6);

  await door.restartThenReconnect();
  const saved = await stored();
  const facts = saved.map(({ attempts, attachments }) =>
    attempts.map((each) => [
      each.attemptedAt,
      each.gpsVerified,
      each.timeZone,
      attachments[0].sha256,
    ]),
  );
  const [[[time, , , sha256]]] = facts;
  assert.deepEqual(facts, Array(3).fill([[time, true, 'America/Los_Angeles', sha256]]));
  assert.equal(uploads.length, 1);

  for (const [place, job] of saved.entries()) {
    const readShare = await shareAttempt(backend, job.attempts[0]);
    const notices = await mailTo(emailOf(place));
    assert.equal(notices.length, 1);
    for (const shown of [await readShare(), JSON.stringify(notices), JSON.stringify(job)]) {
      const mentions = ({ id, number, recipientName }) =>
        [id, number, recipientName].some((fact) => shown.includes(fact));
      assert.deepEqual(saved.filter(mentions), [job]);
    }
  }
});

test('each service is recorded on its own, and may use the photos just taken', async (t) => {
  const { backend, jobs, phone, door, uploads } = await arrive(t);
  const [marcus, dana, roofing] = jobs;
  const reuse = phone.page.getByRole('button', { name: /^Use 2 photos from / });
  await door.openForm(marcus);
  await door.takePhotos(2);
  await alsoFor(phone, roofing.recipientName).click();
  await phone.button('+ No answer').click();
  await door.radio('Served').click();
  assert.equal(await alsoFor(phone).count(), 0);
  await phone.text('This job only. The other 2 jobs at this door').waitFor();
  assert.equal(await phone.text('No answer').count(), 0);
  await door.radio('Personal').click();
  await door.save(marcus);
  await phone.button('Back').click();

  await door.openForm(dana);
  await reuse.click();
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await door.radio('Authorized agent').click();
  assert.equal(await door.field('Person served').inputValue(), '');
  await door.field('Person served').fill('Marcus Scott');
  await door.field('Title').waitFor();
  await door.radio('Substitute').click();
  await door.field('Relationship').fill('Husband');
  await phone.button('Sex').click();
  for (const pick of ['Male', '35-44', `5'8"-5'11"`, '161-200 lb', 'Brown hair', 'White']) {
    await door.radio(pick).click();
  }
  await door.field('Description').press('End');
  await door.field('Description').pressSequentially(', glasses');
  await assertAccessible(phone.page);
  await door.save(dana);

  await door.restartThenReconnect();
  const [first] = (await storedJob(backend, marcus)).attempts;
  const [second] = (await storedJob(backend, dana)).attempts;
  assert.deepEqual(
    [first.personServed, first.manner, first.notes],
    ['Marcus Scott', 'personal', ''],
  );
  assert.deepEqual(
    [second.manner, second.relationship, second.gpsVerified, second.attemptedAt],
    ['substitute', 'Husband', true, first.attemptedAt],
  );
  assert.equal(
    second.personDescription,
    `Male, age 35-44, 5'8"-5'11", 161-200 lb, brown hair, White, glasses`,
  );
  assert.deepEqual([uploads.length, (await backend.getJob(roofing)).attemptCount], [2, 0]);

  await door.openForm(roofing);
  await reuse.waitFor();
  await phone.page.clock.setSystemTime(Date.now() + 10 * 60_000);
  await reuse.waitFor({ state: 'detached' });
});

test('ten taps serve two people at one door, with the photo and person carried over', async (t) => {
  const { backend, jobs, phone, door } = await arrive(t);
  const [marcus, dana] = jobs;
  const taps = await door.countTaps();
  await door.openForm(marcus);
  await door.takePhotos(1);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await door.field('Description').fill('Tall, glasses');
  await door.save(marcus);

  await phone.text('2 more jobs at this door').waitFor();
  await phone.button(`Record attempt for Dana Scott · ${dana.number}`).click();
  await door.radio('Served').click();
  await door.radio('Substitute').click();
  await phone.button('Marcus Scott again').click();
  await door.save(dana);
  assert.equal(await taps(), 10);
  await phone.text('1 more job at this door').waitFor();

  await phone.setOffline(false);
  const [first] = (await storedJob(backend, marcus)).attempts;
  const [second] = (await storedJob(backend, dana)).attempts;
  assert.deepEqual(
    [second.manner, second.personServed, second.personDescription, second.attemptedAt],
    ['substitute', 'Marcus Scott', 'Tall, glasses', first.attemptedAt],
  );
});

test('a ticked job that is canceled is still recorded, and other clients get no typed notes', async (t) => {
  const { backend, jobs, phone, door, stored } = await arrive(t);
  await door.openForm(jobs[0]);
  await door.takePhotos(1);
  await door.radio('Not served').click();
  await door.field('Notes').fill('Marcus works nights');
  await phone.button('+ No answer').click();
  for (const name of NAMES.slice(1)) await alsoFor(phone, name).click();

  await backend.editJob(jobs[1], { status: 'canceled' });
  await backend.editJob(jobs[2], { assigneeId: backend.admin.id });
  await phone.setOffline(false);
  await phone.text('This job is no longer on your list').waitFor();
  await phone.button('Save 3 attempts').click();
  assert.deepEqual(
    (await stored()).map(({ attempts: [{ notes, flags }] }) => [notes, flags.length]),
    [
      ['Marcus works nights. No answer.', 0],
      ['No answer.', 1],
      ['No answer.', 1],
    ],
  );
});

test('one photo gives a job no second attempt, through Also for or a kept draft', async (t) => {
  const { jobs, phone, door } = await arrive(t);
  const [marcus, dana, roofing] = jobs;
  const openNext = (job) =>
    phone.button(`Record attempt for ${job.recipientName} · ${job.number}`).click();
  await door.record(marcus);

  await openNext(dana);
  await phone.button('Review photo 1').waitFor();
  await alsoFor(phone, roofing.recipientName).waitFor();
  assert.equal(await alsoFor(phone, marcus.recipientName).count(), 0);
  await door.radio('Bad address').click();
  await phone.button('Close').click();
  await phone.button('Keep draft').click();
  await openNext(dana);
  assert.ok(await door.radio('Bad address').isChecked());
  await phone.button('Close').click();
  await phone.button('Keep draft').click();

  await openNext(roofing);
  await door.radio('Not served').click();
  await alsoFor(phone, dana.recipientName).click();
  await phone.button('Save 2 attempts').click();
  await door.onJobDetail(roofing);
  await phone.button('Back').click();
  await phone.button(/Resume$/).click();
  await phone.button('Save').click();
  await phone.text('for Dana Scott already has an attempt from these photos').waitFor();
});
