import assert from 'node:assert/strict';
import { test } from 'node:test';
import { atTheDoor } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

const heading = ({ page }, name) => page.getByRole('heading', { name, exact: true });

test("the browser's Back goes back a screen, asking first for a form, and a reload stays", async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  const goBack = () => phone.page.evaluate(() => globalThis.history.back());

  await phone.openJob(job);
  await phone.button('Record attempt').click();
  await atTheDoor(phone).takePhotos(1);
  await goBack();
  await phone.button('Keep draft').click();
  await heading(phone, job.number).waitFor();

  await phone.page.reload();
  await heading(phone, job.number).waitFor();
  await goBack();
  await heading(phone, 'Jobs').waitFor();

  await phone.openFromDrawer('Settings');
  await phone.button('Sync now').waitFor();
  await phone.page.reload();
  await phone.button('Sync now').waitFor();
});

test("a double tap's second half never lands on what the first brought up", async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const jobs = [];
  for (let count = 0; count < 8; count++) jobs.push(await backend.addJob());
  const phone = await phoneOf(backend.server);
  const { page } = phone;

  // The page's timers stand still meanwhile, so a slow machine cannot stretch the pause.
  async function doubleTap(button, nextScreen) {
    await button.click({ trial: true });
    const { x, y, width, height } = await button.boundingBox();
    const tap = () => page.mouse.click(x + width / 2, y + height / 2);
    await phone.pauseClock();
    await tap();
    await nextScreen.waitFor();
    await page.clock.runFor(250);
    await tap();
    await page.clock.runFor(500);
    await page.clock.resume();
    assert.ok(await nextScreen.isVisible());
  }

  await page.clock.install();
  await phone.button('Filters').click();
  await doubleTap(
    page.getByRole('button', { name: /^Apply/ }),
    page.locator('body:not(:has([role=dialog]))'),
  );
  assert.equal(new URL(page.url()).search, '');

  const door = atTheDoor(phone);
  await phone.openJob(jobs[0]);
  await phone.button('Record attempt').click();
  await door.takePhotos(1);
  await door.radio('Served').click();
  const picked = (name) => page.getByRole('radio', { name, checked: true });
  await doubleTap(door.radio('Personal'), picked('Personal'));
  await phone.button('Sex').click();
  await doubleTap(door.radio('Male'), page.getByRole('radiogroup', { name: 'Age' }));
  assert.equal(await door.field('Description').inputValue(), 'Male');
  await doubleTap(page.getByRole('button', { name: /^Save/ }), heading(phone, jobs[0].number));
  assert.equal(await phone.button('Take photo').count(), 0);
});

test('a closed drawer takes no focus', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const { page, button } = await phoneOf(backend.server);
  const takesFocus = () =>
    page
      .locator('nav button')
      .last()
      .evaluate((row) => {
        row.focus();
        return row.matches(':focus');
      });
  assert.equal(await takesFocus(), false);
  await button('Menu').click();
  assert.equal(await takesFocus(), true);
});

test('a touch elsewhere clears good news from the screen, but not an Undo', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  const { page, button, text } = phone;
  await page.clock.install();
  await phone.openJob(job);
  await button('Add to route').click({ trial: true });
  // With timers stopped, only a touch can end a toast.
  await phone.pauseClock();
  await button('Add to route').click();
  await text(/added to/i).waitFor();
  await heading(phone, job.number).tap();
  await text(/added to/i).waitFor({ state: 'hidden' });

  // The changed button ignores taps at first.
  await page.clock.runFor(500);
  await button('Remove from route').click();
  await button('Undo').waitFor();
  // It slides in.
  await page.clock.runFor(1000);
  await page.touchscreen.tap(150, 28);
  await button('Undo').click();
  await button('Remove from route').waitFor();
});

test('sign-in works when pop-ups are blocked, and Back does not return to its form', async (t) => {
  const { backend, newPhone } = await setUpCompany(t);
  const job = await backend.addJob();
  const { page, button, text, restart } = await newPhone();
  await page.addInitScript(() => (globalThis.open = () => null));
  await restart();
  await button('Sign in').click();
  await page.getByLabel('Email').fill(backend.server.email);
  await page.getByLabel('Password').fill('not the password');
  await button('Sign in').click();
  await page.getByRole('alert').waitFor();
  await page.getByLabel('Password').fill(backend.server.password);
  await button('Sign in').click();
  await page.waitForFunction(
    () => performance.getEntriesByType('navigation')[0].type === 'back_forward',
  );
  await text(job.recipientName).waitFor();
  assert.equal(page.url(), `${backend.url}/`);
  await page.goBack();
  assert.equal(page.url(), 'about:blank');
});
