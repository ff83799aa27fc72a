/**
 * The fields that the office sets on a job. A new one needs a row here, a migration, and its label
 * under `field` in the app's locale file.
 *
 * - `type`: its rule in `schemas/job.js`, its blank value and its input.
 * - `panel`: where the job form asks for it; such a field is also a column of the import.
 * - `capitals`: its keyboard starts in upper case.
 * - `fact`: Job detail lists it under Details.
 * - `searched`: the search looks in it.
 */
export const JOB_FIELDS = {
  number: { type: 'requiredText', panel: 'job', capitals: true, searched: true },
  recipientName: { type: 'requiredText', panel: 'job', searched: true },
  serviceType: { type: 'requiredText', panel: 'job', searched: true },
  dueDate: { type: 'day', panel: 'job' },
  rush: { type: 'flag', panel: 'job' },
  hold: { type: 'flag' },
  description: { type: 'longText', panel: 'job', fact: true, searched: true },
  instructions: { type: 'longText', panel: 'job', searched: true },
  caseTitle: { type: 'optionalText', panel: 'case', fact: true, searched: true },
  caseNumber: { type: 'optionalText', panel: 'case', capitals: true, fact: true, searched: true },
  court: { type: 'optionalText', panel: 'case', fact: true },
  status: { type: 'status' },
  clientId: { type: 'id' },
  assigneeId: { type: 'id' },
};

const BLANKS = { longText: '', optionalText: null, id: null, flag: false, status: 'pending' };

/** The names of the fields that have a `property`, such as 'searched', in the table's order. */
export const fieldsWith = (property) =>
  Object.keys(JOB_FIELDS).filter((name) => JOB_FIELDS[name][property]);

/** An object that holds `valueOf(field, name)` under the name of each field. */
export const mapFields = (valueOf) =>
  Object.fromEntries(
    Object.entries(JOB_FIELDS).map(([name, field]) => [name, valueOf(field, name)]),
  );

/** Each field's value when it is left blank. A required field has none. */
export const BLANK_JOB = mapFields(({ type }) => BLANKS[type]);
