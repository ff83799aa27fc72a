import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { importingCompany } from './testing/company.js';
import { jobRow } from './testing/jobsFile.js';

// Each cell's nth value. A name's are respellings.
const CELLS = {
  name: (n, person) => (n % 2 ? person.toUpperCase() : person) + '.'.repeat(n >> 1),
  dueDate: (n) => `${2031 + (n % 60)}-03-14`,
  instructions: (n) => (n % 5 === 4 ? '' : `Gate code ${n}`),
  email: (n) => `desk${n}@alderfinch.example`,
  home: (n) => `${n + 1} Alder Street`,
  work: (n) => `${n + 1} Birch Lane`,
};
const PEOPLE = ['Ann Lee', 'Bob Ray', 'Cy Young'];

const who = fc.nat(PEOPLE.length - 1);
const cell = fc.constantFrom(...Object.keys(CELLS));
const step = fc.oneof(
  { weight: 3, arbitrary: fc.tuple(fc.constant('runImport')) },
  { weight: 6, arbitrary: fc.tuple(fc.constantFrom('editSheet', 'editApp'), who, cell) },
  {
    weight: 4,
    arbitrary: fc.tuple(fc.constantFrom('attempt', 'renumber', 'copyNumber', 'reuseNumber'), who),
  },
);

const toRows = ({ number, name, dueDate, instructions, email, home, work }) =>
  [home, work].map((address) =>
    jobRow({
      number,
      recipient_name: name,
      due_date: dueDate,
      instructions,
      client_email: email,
      address,
    }),
  );

const toPatch = ({ number, name, dueDate, instructions, email, home, work }) => ({
  number,
  recipientName: name,
  dueDate,
  instructions,
  client: { name: jobRow().client, contacts: [{ email, phone: jobRow().client_phone }] },
  addresses: [home, work].map((line1) => ({
    line1,
    city: 'Hartford',
    region: 'CT',
    postalCode: '06106',
  })),
});

const cellsOf = ({ number, recipientName, dueDate, instructions, client, addresses }) => ({
  number,
  name: recipientName,
  dueDate,
  instructions,
  email: client.contacts[0].email,
  home: addresses[0].line1,
  work: addresses[1].line1,
});

/** An office with a job for each person. The model keeps each job's cells in the sheet and the app. */
async function openOffice({ context, load, getJob, editJob, addAttempt, admin }, prefix) {
  let edits = 0;
  const models = PEOPLE.map((person, index) => {
    const cells = Object.entries(CELLS).map(([name, nth]) => [name, nth(0, person)]);
    const sheet = { number: `${prefix}${index}`, ...Object.fromEntries(cells) };
    return { person, sheet, app: { ...sheet }, lastSheet: { ...sheet }, lastApp: { ...sheet } };
  });
  const loadSheets = (sheets) => load(sheets.flatMap(toRows));
  await loadSheets(models.map(({ sheet }) => sheet));
  const stored = await context.db.selectFrom('jobs').select(['id', 'number']).execute();
  for (const model of models) model.id = stored.find((job) => job.number === model.app.number).id;
  const save = (model, changes) => editJob(model, toPatch(Object.assign(model.app, changes)));

  return {
    models,
    editSheet: (model, name) => (model.sheet[name] = CELLS[name]((edits += 1), model.person)),
    editApp: (model, name) => save(model, { [name]: CELLS[name]((edits += 1), model.person) }),
    renumber: (model) => save(model, { number: `${prefix}R${(edits += 1)}` }),
    copyNumber: (model) => (model.sheet.number = model.app.number),
    async attempt(model) {
      model.hasAttempt = Boolean(await addAttempt(admin, await getJob(model)));
    },
    async reuseNumber({ sheet, app, hasAttempt }) {
      const stranger = { ...sheet, number: app.number, name: 'Zed Stranger' };
      if (hasAttempt) await assert.rejects(loadSheets([stranger]), /"Zed Stranger" here/);
    },
    async runImport() {
      // The sheet takes the job's latest number, not one that the app has replaced again.
      for (const { sheet, lastSheet, app } of models) {
        if (sheet.number !== lastSheet.number) sheet.number = app.number;
      }
      const { added, conflicts } = await loadSheets(models.map(({ sheet }) => sheet));
      assert.deepEqual(added, [], 'no job doubles');
      for (const model of models) {
        const { sheet, app, lastSheet, lastApp } = model;
        const changed = Object.keys(CELLS).filter(
          (name) => sheet[name] !== lastSheet[name] && sheet[name] !== app[name],
        );
        const contested = changed.filter((name) => app[name] !== lastApp[name]);
        for (const name of changed) if (!contested.includes(name)) app[name] = sheet[name];
        const isListed = conflicts.some((line) => line.startsWith(`Job ${app.number}:`));
        assert.equal(isListed, contested.length > 0);
        assert.deepEqual(cellsOf(await getJob(model)), app);
        Object.assign(model, { lastSheet: { ...sheet }, lastApp: { ...app } });
      }
    },
  };
}

test('imports undo no edit, move no attempt to another recipient and double no job', async (t) => {
  const company = await importingCompany(t);
  let runs = 0;
  const property = fc.asyncProperty(
    fc.array(step, { maxLength: 30, size: 'max' }),
    async (steps) => {
      const office = await openOffice(company, `P${(runs += 1)}-`);
      for (const [action, index, name] of [...steps, ['runImport']]) {
        await office[action](office.models[index], name);
      }
    },
  );
  await fc.assert(property, { seed: 20, numRuns: 40 });
});
