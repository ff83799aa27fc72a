import assert from 'node:assert/strict';
import { test } from 'node:test';
import { slowPhoneFor } from '#app/testing/nodePhone/slowPhone.js';
import { MINUTE_MS } from '#domain/dates.js';
import { seedOldCompany } from '../../../../../server/testing/oldCompany.js';
import { closedOf, openOf } from './testing/office.js';

test('at 40 kbit/s a server’s 41 open jobs come first, alone, in under 34 KB', async (t) => {
  const { backend, phone, proxy, until, finish, pass } = await slowPhoneFor(t, {
    kbitsPerSecond: 40,
  });
  await finish(phone.session.signOut());
  await seedOldCompany(backend, { jobs: 1600, open: 320 });
  proxy.bytes.down = 0;
  await finish(phone.session.completeSignIn(await backend.grantFor(backend.server)));

  await until(() => phone.state.jobs.length > 0);
  assert.ok(phone.state.jobs.length < 41, 'the first page is small');
  await until(() => openOf(phone.state.jobs).length === 41);
  assert.equal(phone.state.jobs.length, 41);
  t.diagnostic(`${proxy.bytes.down} bytes`);
  assert.ok(proxy.bytes.down < 33_900, `${proxy.bytes.down} bytes`);

  const seconds = await until(() => !phone.state.syncing);
  assert.ok(seconds < 20, `closed jobs held the sync for ${seconds} s`);
  assert.equal(phone.state.coverage.missingClosed, true);
  await pass(5 * MINUTE_MS);
  assert.equal(closedOf(phone.state.jobs).length, 160);
});
