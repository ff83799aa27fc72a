import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { chooseManner, toggleCompanion } from '#domain/attempts/formEdits.js';
import { MANNERS, OUTCOMES, isThroughAnother } from '#domain/attempts/outcomes.js';
import { withPhrase } from '#domain/attempts/phrases.js';
import { mayBeLead } from '#domain/attempts/whichDoor.js';
import { DOOR, standAtDoor } from './testing/doorstep.js';
import { renderForm } from './testing/playedForm.js';

const NAMES = ['Marcus Scott', 'Dana Whitfield', 'Lee Okafor'];
const SUNDAY_NOON = new Date(2027, 0, 10, 12).getTime();

const idOf = (serial) => `00000000-0000-4000-8000-${String(serial).padStart(12, '0')}`;

const addressAt = (id, line2, more) => ({
  ...{ id, line1: '815 Capp St', line2, region: 'NY', postalCode: '10001' },
  ...DOOR,
  ...more,
});

const newJobs = () =>
  NAMES.map((recipientName, place) => ({
    ...{ id: `job ${place}`, number: `${place}`, recipientName, version: 1, status: 'pending' },
    clientId: place === 2 ? 'other client' : 'client',
    addresses: [addressAt(idOf(place), 'Apt 3')],
    attempts: [],
  }));

const pick = (items, n) => items[n % items.length];

// What the user does. `meant` is what they told the form, kept apart from the form's own values.
const TAPS = {
  photo: ({ view, door }) => door.drafts.addPhoto(view.draft, async () => 'shot'),
  outcome: ({ view, n }) => view.set({ outcome: pick(['served', 'served', ...OUTCOMES], n) }),
  manner: ({ view: { draft, set }, n }) =>
    set(chooseManner(draft.values, pick(MANNERS, n), draft.job.recipientName)),
  name: ({ view, n }) => view.set({ personServed: pick(NAMES, n) }),
  describe: ({ view, n }) => view.set({ personDescription: pick(['Age under 18', 'Tall'], n) }),
  notes: ({ view: { draft, set }, n }) =>
    set({ notes: withPhrase(draft.values.notes, pick(['No answer', 'Typed secret'], n)) }),
  address({ view, meant, n }) {
    meant.addressId = pick(view.draft.job.addresses, n).id;
    view.set({ addressId: meant.addressId });
  },
  differentAddress({ view, world, meant, n, render }) {
    const job = world.jobs.find(({ id }) => id === 'job 0');
    if (!job) return;
    if (view.address) view.set({ addressId: (meant.addressId = view.address.id) });
    const id = idOf((world.serial += 1));
    const typed = addressAt(id, id, { lat: null, lng: null, addedBy: { id: 'me' } });
    job.addresses = [...job.addresses, typed];
    const isLead = mayBeLead(render().draft, id) && n % 2 === 0;
    if (!isLead) render().set({ addressId: (meant.addressId = id) });
  },
  tick({ view: { draft, companions, address, set }, meant, n }) {
    if (companions.length === 0 || draft.values.outcome === 'served') return;
    const { job, ticked } = pick(companions, n);
    meant.ticked.set(job.id, ticked ? null : address.line2);
    meant.addressId = address.id;
    set(toggleCompanion(draft.values, job, address));
  },
};

// What the office does to a job.
const CHANGES = {
  cancel: () => ({ status: 'canceled' }),
  reassign: () => ({ gone: true }),
  hold: (job) => ({ hold: !job.hold }),
  rename: (job, n) => ({ recipientName: pick(NAMES, n) }),
  correctAddress: (job, n, id) => ({ addresses: [addressAt(id, `Apt ${3 + (n % 2)}`)] }),
  addAddress: (job, n, id) => ({ addresses: [...job.addresses, addressAt(id, id, { lat: 40 })] }),
  findBad: (job) => ({
    attempts: [...job.attempts, { outcome: 'bad_address', addressId: job.addresses[0].id }],
  }),
  serve: (job, n, id) => ({
    status: job.status === 'canceled' ? job.status : 'served',
    attempts: [...job.attempts, { id, outcome: 'served' }],
  }),
};

function officeChanges(world, name, n) {
  const change = (job) => CHANGES[name](job, n >> 2, idOf((world.serial += 1)));
  world.jobs = world.jobs
    .map((job) =>
      job.id === `job ${n % 3}` ? { ...job, version: job.version + 1, ...change(job) } : job,
    )
    .filter(({ gone }) => !gone);
}

/** The doubts in what was saved, worked out without the form's own rules. */
function doubtsIn(saved, jobs) {
  const current = saved.map(({ job }) => jobs.find(({ id }) => id === job.id));
  const { outcome, manner, personServed, personDescription } = saved[0].form;
  const isRecipient = personServed === (current[0] ?? saved[0].job).recipientName;
  return Object.entries({
    held: current.some((job) => job?.hold && job.status === 'pending'),
    sunday: outcome === 'served',
    other_name: manner === 'personal' && !isRecipient,
    is_recipient: isThroughAnother(manner) && isRecipient,
    minor: isThroughAnother(manner) && personDescription === 'Age under 18',
    second_service: outcome === 'served' && current[0]?.status === 'served',
    served: outcome !== 'served' && current.some((job) => job?.status === 'served'),
  }).flatMap(([kind, holds]) => (holds ? kind : []));
}

function checkSaved(saved, { view, asked, meant, world }) {
  const [{ job, form }, ...companions] = saved;
  const address = job.addresses.find(({ id }) => id === form.addressId);
  assert.deepEqual(address, view.address);
  if (meant.addressId) assert.equal(address.id, meant.addressId);

  for (const kind of doubtsIn(saved, world.jobs)) assert.ok(asked.includes(kind), kind);

  const ticked = [...meant.ticked].filter(([, unit]) => unit === address.line2).map(([id]) => id);
  const savedIds = companions.map((each) => each.job.id);
  if (form.outcome === 'served') assert.deepEqual(savedIds, []);
  else for (const id of ticked) assert.ok(savedIds.includes(id), id);
  for (const each of companions) {
    assert.ok(meant.ticked.get(each.job.id));
    const { line2 } = each.job.addresses.find(({ id }) => id === each.form.addressId);
    assert.equal(line2, address.line2);
    assert.equal(each.form.notes.includes('No answer'), form.notes.includes('No answer'));
    const mayRead = each.job.clientId === 'client' && form.notes.includes('Typed');
    assert.equal(each.form.notes.includes('Typed'), mayRead);
  }
}

/** An address that the user did not choose has no rival that could be the door. */
function checkPreselection({ draft: { job }, address }) {
  if (!address || job.addresses.length === 1) return;
  const last = job.attempts.findLast(({ addressId }) => addressId === address.id);
  assert.notEqual(last?.outcome, 'bad_address');
  assert.ok(job.addresses.every((other) => other === address || other.lat !== null));
}

const TAP_FOR_ERROR = {
  photoIds: 'photo',
  addressId: 'address',
  outcome: 'outcome',
  personServed: 'name',
};

const stepOf = (kinds) => fc.tuple(fc.constantFrom(...Object.keys(kinds)), fc.nat(47));
const anyStep = fc.oneof({ arbitrary: stepOf(TAPS), weight: 4 }, stepOf(CHANGES));

test('in any order, what is saved is what was shown, asked about and ticked', async (t) => {
  const door = standAtDoor(t);
  t.mock.timers.setTime(SUNDAY_NOON);
  const seen = new Set();

  async function play(steps, duringQuestion, stopAddressId) {
    await door.launch();
    const world = { jobs: newJobs(), fix: DOOR, stopAddressId, serial: NAMES.length };
    const start = door.drafts.blank(world.jobs[0]);
    await door.drafts.claim(start);
    const meant = { addressId: null, ticked: new Map() };
    const render = () => renderForm(door, start, world);

    for (const [name, n] of steps) {
      const view = render();
      const job = world.jobs.find(({ id }) => id === 'job 0');
      // The screen offers no form for a job that has gone, until there is a photo.
      if (view.draft.photos.length === 0 && (!job || job.status === 'canceled')) return;
      if (!meant.addressId) checkPreselection(view);
      if (name in TAPS) TAPS[name]({ view, door, world, meant, n, render });
      else officeChanges(world, name, n);
      await door.settle();
    }

    // The user then gives whatever Save says is missing.
    for (const [field, name] of Object.entries(TAP_FOR_ERROR)) {
      const view = render();
      if (view.errors[field]) TAPS[name]({ view, door, meant, n: duringQuestion[1] });
      await door.settle();
    }
    const atSave = render();
    if (!meant.addressId) checkPreselection(atSave);
    atSave.set({ addressId: atSave.address.id });
    if (atSave.doubts().length > 0) officeChanges(world, ...duringQuestion);
    const view = render();
    assert.equal(view.address.id, atSave.address.id);
    const asked = view.doubts().map(({ kind }) => kind);
    assert.equal(await view.save(), true);

    const saved = door.queue.save.mock.calls.map((call) => call.arguments[0]);
    checkSaved(saved, { view, asked, meant, world });
    asked.forEach((kind) => seen.add(kind));
    const isGone = ({ job }) => world.jobs.every(({ id }) => id !== job.id);
    if (saved.slice(1).some(isGone)) seen.add('ticked job gone');
  }

  const property = fc.asyncProperty(
    fc.array(anyStep, { minLength: 8, maxLength: 30, size: 'max' }),
    stepOf(CHANGES),
    fc.constantFrom(undefined, idOf(0)),
    play,
  );
  const closeForm = () => (door.closeForm(), door.drafts.stop());
  await fc.assert(property.afterEach(closeForm), { seed: 18, numRuns: 400 });

  const kinds = ['held', 'sunday', 'other_name', 'is_recipient', 'minor', 'second_service'];
  for (const kind of [...kinds, 'served', 'ticked job gone']) assert.ok(seen.has(kind), kind);
});
